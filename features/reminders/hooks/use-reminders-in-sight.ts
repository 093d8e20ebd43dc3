import { useCallback } from 'react';
import { useShallow } from 'zustand/react/shallow';
import {
    inSight,
    nextChangeInSight,
    type RemindedEntry,
    remindedEntries,
} from '@/core/rules/meter';
import { useClock } from '@/stores/clock';
import { useCoreState } from '@/stores/core';
import { fromEntries } from '@/stores/from-entries';

const selectReminded = fromEntries(remindedEntries);

/** Running and lately ended, most pressing first. A photo with no reminder never causes a render. */
export function useRemindersInSight(): RemindedEntry[] {
    const reminded = useCoreState(useShallow(selectReminded));
    const changesAt = useClock(
        (now) => nextChangeInSight(reminded, now),
        useCallback((now: number) => nextChangeInSight(reminded, now) - now, [reminded])
    );
    // Every moment before the next change gives the same answer.
    return inSight(reminded, changesAt - 1);
}
