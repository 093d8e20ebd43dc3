import { File, Paths } from 'expo-file-system';
import { createEmpty, deleteIfPresent } from './folder';

/**
 * One bit that outlasts the process, as an empty file. It is not in AsyncStorage, which must not
 * be written while the records cannot be read.
 */
export function flag(name: string) {
    const file = () => new File(Paths.document, 'flags', name);
    return {
        isSet: () => file().exists,
        set(): void {
            if (!file().exists) createEmpty(file());
        },
        clear: () => deleteIfPresent(file()),
    };
}
