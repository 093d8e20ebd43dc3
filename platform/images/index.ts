import { Image } from 'expo-image';
import type { Images } from '@/core/ports/images';
import { SECOND } from '@/core/rules/units';
import { fileNamed } from '../files/folder';
import { writeThumbnail } from './thumbnail';

export const images: Images = {
    async makeThumbnail(name, thumbName) {
        try {
            await writeThumbnail(name, thumbName);
        } finally {
            // The loader always keeps a copy on disk, and may write it after it has answered.
            setTimeout(() => Image.clearDiskCache().catch(console.warn), SECOND);
            await Image.clearDiskCache();
        }
    },
    uriOf: (name) => fileNamed(name).uri,
    // A file's address needs no upkeep.
    hold: () => () => {},
    async forget() {
        await Promise.all([Image.clearMemoryCache(), Image.clearDiskCache()]);
    },
};
