import { Directory, File, Paths } from 'expo-file-system';
import { getInfoAsync } from 'expo-file-system/legacy';
import { Image } from 'expo-image';
import type { Files } from '@/core/ports/files';
import { scrapsNative } from '@/modules/scraps-native';
import { createEmpty, deleteIfPresent, fileNamed, folder } from './folder';

/** Where expo-camera and expo-image-manipulator write, inside the cache. */
const WORK_FOLDERS = ['Camera', 'ImageManipulator'];

/**
 * Steps on the way of a shot are synchronous: they take microseconds, while Expo's one thread for
 * asynchronous calls may be held up by Android's geocoder. Walking the whole folder is the other
 * way round, and runs off the JavaScript thread.
 */
export const files: Files = {
    list: () => scrapsNative.listFolder(),
    exists: async (name) => fileNamed(name).exists,
    touch: async (name) => createEmpty(fileNamed(name)),
    rename: async (from, to) => fileNamed(from).rename(to),
    remove: async (name) => deleteIfPresent(fileNamed(name)),
    read: async (name) => fileNamed(name).bytes(),
    moveIn: async (uri, name) => new File(uri).moveSync(fileNamed(name), { overwrite: true }),
    async clearWorkFiles() {
        // A kill during a thumbnail leaves a copy of its photo in expo-image's cache.
        Image.clearDiskCache().catch(console.warn);
        for (const name of WORK_FOLDERS) {
            const work = new Directory(Paths.cache, name);
            if (work.exists) for (const item of work.list()) item.delete();
        }
    },
    async usedBytes() {
        const info = await getInfoAsync(folder.uri);
        return info.exists ? info.size : 0;
    },
    freeBytes: async () => Paths.availableDiskSpace,
};
