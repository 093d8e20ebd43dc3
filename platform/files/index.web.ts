import { del, get, keys, promisifyRequest, set, values } from 'idb-keyval';
import type { Files } from '@/core/ports/files';
import { blobNamed, blobStore } from './blobs';

const blobAt = async (uri: string) => (await fetch(uri)).blob();

export const files: Files = {
    list: () => keys<string>(blobStore),
    exists: async (name) => (await get(name, blobStore)) !== undefined,
    touch: (name) => set(name, null, blobStore),
    rename: (from, to) =>
        blobStore('readwrite', async (store) => {
            const blob: unknown = await promisifyRequest(store.get(from));
            if (blob === undefined) throw new Error(`There is no file ${from}`);
            store.put(blob, to);
            store.delete(from);
            await promisifyRequest(store.transaction);
        }),
    remove: (name) => del(name, blobStore),
    read: async (name) => new Uint8Array(await (await blobNamed(name)).arrayBuffer()),
    async moveIn(uri, name) {
        const blob = await blobAt(uri).finally(() => URL.revokeObjectURL(uri));
        await set(name, blob, blobStore);
    },
    // A page's work files are object URLs, which end with it.
    clearWorkFiles: () => Promise.resolve(),
    async usedBytes() {
        const blobs = await values<Blob | null>(blobStore);
        return blobs.reduce((sum, blob) => sum + (blob?.size ?? 0), 0);
    },
    async freeBytes() {
        const { quota = Number.POSITIVE_INFINITY, usage = 0 } = await navigator.storage.estimate();
        return quota - usage;
    },
};
