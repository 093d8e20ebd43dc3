import { useCallback, useMemo, useSyncExternalStore } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { useBatchRunning } from '@/commands/batch';
import { isLive, newestFirst } from '@/core/rules/lifetime';
import { useClock } from '@/stores/clock';
import { core } from '@/stores/core';
import { fromEntries } from '@/stores/from-entries';
import { useOnScreen } from '@/stores/navigation';

const selectActive = fromEntries((entries) =>
    [...entries].filter(({ scrap }) => scrap.state === 'active')
);

const ignoreChanges = () => () => {};

/** Behind another tab the grid lets changes pass, so that it costs a shot nothing. */
function useActiveEntries() {
    // A swipe back uncovers the grid while Detail is still the screen in view.
    const inSight = useOnScreen('Scraps', 'Detail');
    const follows = !useBatchRunning() && inSight;
    const select = useShallow(selectActive);
    const { subscribe, getState } = core().state;
    return useSyncExternalStore(follows ? subscribe : ignoreChanges, () => select(getState()));
}

/** Newest first. A Scrap leaves at the millisecond it expires, whether or not it has been swept. */
export function useLiveEntries() {
    const active = useActiveEntries();
    const deadlines = useMemo(
        () => new Float64Array(active.map(({ scrap }) => scrap.expiresAt)).sort(),
        [active]
    );
    const nextExpiry = useCallback(
        (now: number) => deadlines.find((at) => at > now) ?? Number.MAX_SAFE_INTEGER,
        [deadlines]
    );
    const next = useClock(
        nextExpiry,
        useCallback((now: number) => nextExpiry(now) - now, [nextExpiry])
    );
    // The same Scraps are live from now until the moment before the next expiry.
    return useMemo(
        () =>
            active
                .filter(({ scrap }) => isLive(scrap, next - 1))
                .sort((a, b) => newestFirst(a.scrap, b.scrap)),
        [active, next]
    );
}
