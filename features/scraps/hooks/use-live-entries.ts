import { useNavigationState } from '@react-navigation/native';
import { useCallback, useMemo, useSyncExternalStore } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { isLive, newestFirst } from '@/core/rules/lifetime';
import { useBatchRunning } from '@/stores/batch';
import { useClock } from '@/stores/clock';
import { core } from '@/stores/core';
import { fromEntries } from '@/stores/from-entries';

const selectActive = fromEntries((entries) =>
    [...entries].filter(({ scrap }) => scrap.state === 'active')
);

const ignoreChanges = () => () => {};

/** Behind another tab the grid lets changes pass, so that it costs a shot nothing. */
function useActiveEntries() {
    // Unlike the focus, this holds under Detail, where a swipe back uncovers the grid.
    const tabChosen = useNavigationState(({ routes, index }) => routes[index]?.name === 'Scraps');
    const follows = !useBatchRunning() && tabChosen;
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
