import { useCallback } from 'react';
import type { Reminder } from '@/core/records/schema';
import { stateAt } from '@/core/rules/reminders';
import { useClock } from '@/stores/clock';

/** Turns `alerted` and then `done` on the millisecond, whether or not an alert came. */
export function useReminderState(reminder: Reminder): Reminder['state'] {
    const { alertAt, fireAt } = reminder;
    return useClock(
        (now) => stateAt(reminder, now),
        useCallback(
            (now: number) => Math.min(...[alertAt, fireAt].filter((at) => at > now)) - now,
            [alertAt, fireAt]
        )
    );
}
