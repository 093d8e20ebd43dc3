import { set } from 'idb-keyval';
import type { Delivery, SharedFile, Shares } from '@/core/ports/shares';
import { requireImageSize } from '@/core/rules/limits';
import { clock } from '../clock';
import { blobStore } from '../files/blobs';

const waiting: Delivery[] = [];
const listeners = new Set<() => void>();

const sharedFile = (file: File): SharedFile => ({
    name: file.name,
    async copyTo(fileName) {
        requireImageSize(file.size);
        // The Blob only points at the user's file, so its bytes are read out.
        await set(fileName, new Blob([await file.arrayBuffer()]), blobStore);
    },
});

function deliver(list: FileList): void {
    const files = [...list].map(sharedFile);
    waiting.push({ id: clock.newId(), files, promised: null, release: () => Promise.resolve() });
    for (const notify of listeners) notify();
}

function take(event: Event, data: DataTransfer | null): void {
    if (!data?.files.length) return;
    // Text copied from a document can come with a picture of itself. A field gets the text.
    const inField = event.target instanceof Element && event.target.matches(':read-write');
    if (inField && data.types.includes('text/plain')) return;
    event.preventDefault();
    deliver(data.files);
}

function allowFiles(event: DragEvent): void {
    if (event.dataTransfer?.types.includes('Files')) event.preventDefault();
}

// Chromium does not count HEIC among its image types.
const picker = Object.assign(document.createElement('input'), {
    type: 'file',
    accept: 'image/*,.heic,.heif',
    multiple: true,
    hidden: true,
});
picker.addEventListener('change', () => {
    if (picker.files?.length) deliver(picker.files);
    // Otherwise picking the same files again would be no change.
    picker.value = '';
});
document.body.append(picker);

window.addEventListener('dragover', allowFiles, true);
window.addEventListener('drop', (event) => take(event, event.dataTransfer), true);
window.addEventListener('paste', (event) => take(event, event.clipboardData), true);

/** Files that are picked, dropped or pasted take the place of the share sheet. */
export const shares: Shares = {
    collect: async () => waiting.splice(0),
    onArrival(notify) {
        listeners.add(notify);
        return () => void listeners.delete(notify);
    },
    // The page itself answers each share.
    publishLifetime: () => Promise.resolve(),
    pick: () => picker.click(),
};
