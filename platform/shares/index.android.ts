import { File, Paths } from 'expo-file-system';
import { AppState } from 'react-native';
import { isFullDisk, MissingFile, Refusal } from '@/core/errors';
import type { Delivery, Shares } from '@/core/ports/shares';
import { MAX_IMAGE_BYTES, MAX_SHARED_IMAGES, requireImageSize } from '@/core/rules/limits';
import { SECOND } from '@/core/rules/units';
import { nativeShares, type WaitingShare } from '@/modules/scraps-native/shares';

const LONGEST_WAIT_FOR_A_NAME = 2 * SECOND;

/** A name is only for messages, so a sender that fails or stalls on it costs nothing more. */
function nameOf(uri: string): Promise<string | null> {
    return new Promise((resolve) => {
        setTimeout(() => resolve(null), LONGEST_WAIT_FOR_A_NAME);
        nativeShares.nameOf(uri).then(resolve, () => resolve(null));
    });
}

function explain(cause: unknown, { interrupted }: WaitingShare): unknown {
    if (isFullDisk(cause)) return cause;
    if (interrupted) return new MissingFile();
    return /SecurityException|EACCES/.test(String(cause))
        ? new Refusal('was sent without permission to read it', { cause })
        : cause;
}

async function deliveryOf(share: WaitingShare): Promise<Delivery> {
    const { id, uris } = share;
    const files = uris.map(async (uri, index) => ({
        name: (index < MAX_SHARED_IMAGES && (await nameOf(uri))) || `Item ${index + 1}`,
        async copyTo(fileName: string) {
            const bytes = await nativeShares
                .copy(uri, fileName, MAX_IMAGE_BYTES + 1)
                .catch((cause: unknown) => Promise.reject(explain(cause, share)));
            requireImageSize(bytes);
        },
    }));
    const release = () => nativeShares.forget(id);
    return { id, files: await Promise.all(files), promised: null, release };
}

/** Release 1.0.0 let expo-share-intent copy into the cache, where only expo-asset has loose files. */
async function eraseOldCopies(): Promise<void> {
    for (const entry of Paths.cache.list()) {
        if (entry instanceof File && !entry.name.startsWith('ExponentAsset-')) entry.delete();
    }
}

/**
 * Reads shares through the local module. expo-share-intent's would first copy every file, of any
 * size, on Expo's shared thread, and lose a whole share over one item that it cannot describe.
 */
export const shares: Shares = {
    async collect() {
        eraseOldCopies().catch(console.warn);
        return Promise.all(nativeShares.waiting().map(deliveryOf));
    },
    onArrival(notify) {
        const seen = new Set<string>();
        function look(): void {
            const fresh = nativeShares
                .waiting()
                .filter((it) => !it.interrupted && !seen.has(it.id));
            for (const { id } of fresh) seen.add(id);
            if (fresh.length > 0) notify();
        }
        look();
        // Each share starts the app's activity, which Android then resumes even if it was in front.
        const watch = AppState.addEventListener('change', (state) => state === 'active' && look());
        return () => watch.remove();
    },
    // The app itself answers each share.
    publishLifetime: () => Promise.resolve(),
    pick: null,
};
