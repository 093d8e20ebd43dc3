import { useCallback } from 'react';
import { timeOfDayText } from '@/components/moments';
import { MAX_REMINDER_MINUTES, MIN_REMINDER_MINUTES } from '@/core/records/schema';
import { endOf, isInReminderRange, type ReminderTime } from '@/core/rules/reminders';
import { holdsFor, spokenSpan } from '@/core/rules/time-left';
import { MINUTE } from '@/core/rules/units';
import { useClock } from '@/stores/clock';

const SHORTEST = MIN_REMINDER_MINUTES * MINUTE;
const LONGEST = MAX_REMINDER_MINUTES * MINUTE;

/** Why a reminder set at `now` cannot have this time, or null if it can. */
export function outOfRangeText(time: ReminderTime, now: number): string | null {
    const fireAt = endOf(time, now);
    if (isInReminderRange(fireAt, now)) return null;
    const end = timeOfDayText(fireAt);
    if (fireAt <= now) return `${end} has passed.`;
    return fireAt - now < SHORTEST
        ? `${end} is less than ${spokenSpan(SHORTEST)} away.`
        : `${end} is more than ${spokenSpan(LONGEST)} away.`;
}

export function useOutOfRangeText(time: ReminderTime | undefined): string | null {
    const until = time && 'until' in time ? time.until : 0;
    return (
        useClock(
            (now) => (time && outOfRangeText(time, now)) ?? '',
            useCallback((now: number) => holdsFor(until - now, MINUTE), [until])
        ) || null
    );
}
