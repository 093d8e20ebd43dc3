import type { Library } from '@/core/ports/library';
import { blobNamed } from '../files/blobs';

/** The browser's photo library is its downloads folder. */
export const library: Library = {
    requestAccess: async () => true,
    async add({ filePath: name }) {
        const link = document.createElement('a');
        link.href = URL.createObjectURL(await blobNamed(name));
        link.download = `scrap${name.slice(name.indexOf('.'))}`;
        link.click();
        URL.revokeObjectURL(link.href);
        return null;
    },
};
