import { Expired } from '../errors';
import type { Files } from '../ports/files';
import { markerName } from './file-names';

/** The deadline of a photo whose erasure has begun. It outranks any record. */
export const ZERO = 0;

/** The deadline markers, found by id. Call it only inside a turn. */
export function createMarkers(files: Files) {
    let deadlines = new Map<string, number>();

    return {
        /** Takes the deadlines from a fresh listing. */
        reset(listed: Map<string, number>): void {
            deadlines = listed;
        },

        /** Rejects if Android's eraser has claimed the marker first. */
        async set(id: string, deadline: number): Promise<void> {
            const current = deadlines.get(id);
            if (current === deadline) return;
            if (current === ZERO) throw new Expired();
            if (current === undefined) await files.touch(markerName(id, deadline));
            else await files.rename(markerName(id, current), markerName(id, deadline));
            deadlines.set(id, deadline);
        },

        async remove(id: string): Promise<void> {
            // The eraser may have renamed it to zero since the last listing.
            for (const deadline of new Set([deadlines.get(id) ?? ZERO, ZERO])) {
                await files.remove(markerName(id, deadline));
            }
            deadlines.delete(id);
        },
    };
}
