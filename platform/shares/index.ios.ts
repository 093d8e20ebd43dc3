import { Directory, File, Paths } from 'expo-file-system';
import { ShareIntentModule } from 'expo-share-intent';
import { AppState, type AppStateStatus } from 'react-native';
import type { Shares } from '@/core/ports/shares';
import { fileNamed } from '../files/folder';
import { collectFrom, LIFETIME_FILE, SHARE_FOLDER, type ShareFolder } from './share-folder';

function appGroup(): Directory {
    const [group] = Object.values(Paths.appleSharedContainers);
    if (!group) throw new Error('This build of Scraps was signed without its App Group.');
    return group;
}

function shareFolder(): ShareFolder {
    const directory = new Directory(appGroup(), SHARE_FOLDER);
    const fileOf = (name: string) => new File(directory, name);
    return {
        list: () => (directory.exists ? directory.list().map(({ name }) => name) : []),
        text: (name) => fileOf(name).textSync(),
        copyIn: (name, fileName) => fileOf(name).copy(fileNamed(fileName), { overwrite: true }),
        remove(name) {
            if (fileOf(name).exists) fileOf(name).delete();
        },
    };
}

/** The extension, in plugins/share-extension, answers the user itself and never opens the app. */
export const shares: Shares = {
    async collect() {
        const deliveries = collectFrom(shareFolder(), Date.now());
        // Release 1.0.0 promised nothing, and listed its files in the library's slot as well.
        if (deliveries.some(({ promised }) => !promised)) {
            ShareIntentModule?.clearShareIntent('scrapsShareKey');
        }
        return deliveries;
    },
    // The screenshot editor shares from above the app, so no return to the foreground follows.
    onArrival(notify) {
        let whenCovered: string[] | null = null;
        async function look(state: AppStateStatus): Promise<void> {
            const before = whenCovered;
            const names = shareFolder().list();
            whenCovered = state === 'inactive' ? names : null;
            if (state === 'active' && before && names.some((it) => !before.includes(it))) notify();
        }
        const watch = AppState.addEventListener('change', (to) => look(to).catch(console.warn));
        return () => watch.remove();
    },
    async publishLifetime(minutes) {
        new File(appGroup(), LIFETIME_FILE).write(String(minutes));
    },
    pick: null,
};
