import type { Library } from '@/core/ports/library';
import { MINUTE } from '@/core/rules/units';
import { blobNamed } from '../files/blobs';

/** `2027-03-02-143512`, in local time. */
function stampOf(at: number): string {
    const local = new Date(at - new Date(at).getTimezoneOffset() * MINUTE);
    return local.toISOString().slice(0, 19).replace('T', '-').replaceAll(':', '');
}

/** The browser's photo library is its downloads folder. */
export const library: Library = {
    requestAccess: async () => true,
    async add({ filePath: name, createdAt }) {
        const link = document.createElement('a');
        link.href = URL.createObjectURL(await blobNamed(name));
        // A page cannot set the date of a download, so its name carries the time.
        link.download = `scrap-${stampOf(createdAt)}${name.slice(name.lastIndexOf('.'))}`;
        link.click();
        URL.revokeObjectURL(link.href);
        return null;
    },
};
