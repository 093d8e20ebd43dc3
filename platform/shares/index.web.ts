import { set } from 'idb-keyval';
import type { Delivery, Shares } from '@/core/ports/shares';
import { requireImageSize } from '@/core/rules/limits';
import { blobStore } from '../files/blobs';

function deliveryOf(list: FileList): Delivery {
    const files = [...list].map((file) => ({
        name: file.name,
        async copyTo(fileName: string) {
            requireImageSize(file.size);
            // A dropped file's Blob only points at the original, so its bytes are read out.
            await set(fileName, new Blob([await file.arrayBuffer()]), blobStore);
        },
    }));
    return { id: crypto.randomUUID(), files, promised: null, release: () => Promise.resolve() };
}

const waiting: Delivery[] = [];

/** Files dropped or pasted on the page take the place of the share sheet. */
export const shares: Shares = {
    collect: async () => waiting.splice(0),
    onArrival(notify) {
        const listening = new AbortController();
        const options = { signal: listening.signal, capture: true };
        function take(event: Event, data: DataTransfer | null): void {
            event.preventDefault();
            if (data) waiting.push(deliveryOf(data.files));
            notify();
        }
        window.addEventListener('dragover', (event) => event.preventDefault(), options);
        window.addEventListener('drop', (event) => take(event, event.dataTransfer), options);
        window.addEventListener('paste', (event) => take(event, event.clipboardData), options);
        return () => listening.abort();
    },
    // The page itself answers each share.
    publishLifetime: () => Promise.resolve(),
};
