import { Directory, File, Paths } from 'expo-file-system';
import { getInfoAsync } from 'expo-file-system/legacy';
import type { Files } from '@/core/ports/files';
import { scrapsNative } from '@/modules/scraps-native';
import { fileNamed, folder } from './folder';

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
    touch: async (name) => fileNamed(name).create({ overwrite: true }),
    rename: async (from, to) => fileNamed(from).rename(to),
    async remove(name) {
        const file = fileNamed(name);
        if (file.exists) file.delete();
    },
    read: async (name) => fileNamed(name).bytes(),
    moveIn: async (uri, name) => new File(uri).moveSync(fileNamed(name), { overwrite: true }),
    async clearWorkFiles() {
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
