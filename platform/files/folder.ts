import { Directory, File, Paths } from 'expo-file-system';

/** Resolved at each launch, since iOS moves the app's container when it updates. */
export const folder = new Directory(Paths.document, 'scraps');

export const fileNamed = (name: string) => new File(folder, name);

export function createEmpty(file: File): void {
    file.create({ overwrite: true, intermediates: true });
    // On a full disk iOS makes no file, and throws no error.
    if (!file.exists) throw new Error('No space left on device');
}

export function deleteIfPresent(file: File): void {
    if (file.exists) file.delete();
}
