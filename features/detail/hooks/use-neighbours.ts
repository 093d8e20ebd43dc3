import { useEffect, useMemo, useState } from 'react';
import type { Scrap } from '@/core/records/schema';
import { ALONE, type Neighbours, neighboursOf } from '@/core/rules/neighbours';
import { useIsBefore } from '@/stores/clock';
import { useCoreState } from '@/stores/core';

/** The photo that was asked for loads first. Nobody swipes this soon. */
const HEAD_START_MS = 150;

export function useNeighbours(open: Scrap): Neighbours {
    const entries = useCoreState((state) => state.entries);
    const [since, setSince] = useState<number | null>(null);

    useEffect(() => {
        const timer = setTimeout(() => setSince(0), HEAD_START_MS);
        return () => clearTimeout(timer);
    }, []);

    const neighbours = useMemo(
        () =>
            since === null
                ? ALONE
                : neighboursOf(open, entries.values(), Math.max(since, Date.now())),
        [open, entries, since]
    );
    if (!useIsBefore(neighbours.changesAt)) setSince(neighbours.changesAt);
    return neighbours;
}
