import type { Entry, Scrap } from '../records/schema';
import { isLive, newestFirst } from './lifetime';

/** Where a Scrap stands among the live ones, in the grid's order. */
export interface Neighbours {
    previous: Scrap | null;
    next: Scrap | null;
    /** Counted from 1. */
    position: number;
    count: number;
    /** When the first of the others expires. */
    changesAt: number;
}

export const ALONE: Neighbours = {
    previous: null,
    next: null,
    position: 1,
    count: 1,
    changesAt: Number.POSITIVE_INFINITY,
};

/** One pass, with no sorting. */
export function neighboursOf(open: Scrap, entries: Iterable<Entry>, now: number): Neighbours {
    const found = { ...ALONE };
    for (const { scrap } of entries) {
        if (scrap.id === open.id || !isLive(scrap, now)) continue;
        found.count++;
        found.changesAt = Math.min(found.changesAt, scrap.expiresAt);
        if (newestFirst(scrap, open) < 0) {
            found.position++;
            if (!found.previous || newestFirst(scrap, found.previous) > 0) found.previous = scrap;
        } else if (!found.next || newestFirst(scrap, found.next) < 0) found.next = scrap;
    }
    return found;
}
