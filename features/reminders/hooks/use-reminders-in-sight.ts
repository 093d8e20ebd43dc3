import { useCallback } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { inSightUntil, type RemindedEntry, remindedEntries } from '@/core/rules/meter';
import { useClock } from '@/stores/clock';
import { useCoreState } from '@/stores/core';
import { fromEntries } from '@/stores/from-entries';

const selectReminded = fromEntries(remindedEntries);

/** Running and lately ended, soonest first. A photo with no reminder never causes a render. */
export function useRemindersInSight(): RemindedEntry[] {
    const reminded = useCoreState(useShallow(selectReminded));
    const nextToLeave = useCallback(
        (now: number) => Math.min(...reminded.map(inSightUntil).filter((at) => at > now)),
        [reminded]
    );
    const next = useClock(
        nextToLeave,
        useCallback((now: number) => nextToLeave(now) - now, [nextToLeave])
    );
    return reminded.filter((entry) => inSightUntil(entry) >= next);
}
