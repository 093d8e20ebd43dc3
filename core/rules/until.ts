import { clampReminderMinutes, isInReminderRange } from './reminders';
import { DAY, MINUTE } from './units';

const MINUTES_A_DAY = DAY / MINUTE;

const startOfMinute = (at: number) => at - (at % MINUTE);

/** What the local clock reads at `at`, in minutes since it read 1 January 1970. */
const reading = (at: number) => Math.floor(at / MINUTE) - new Date(at).getTimezoneOffset();

/** Minutes past local midnight, by the clock's face. */
export const minuteOfDay = (at: number) => reading(at) % MINUTES_A_DAY;

/**
 * The first minute, from the present one on, at which the local clock reads `wanted` or jumps past
 * it. So a time that DST skips or repeats comes at its earliest reading, never late for a meter.
 */
export function nextTimeOfDay(wanted: number, now: number): number {
    let at = startOfMinute(now);
    const minutesPast = () => (reading(at) - wanted) % MINUTES_A_DAY;
    const jump = () => Math.max(1, reading(at) - reading(at - MINUTE));
    while (minutesPast() >= jump()) at += MINUTE;
    return at;
}

/** About `minutes` from now, on the minute, and within a reminder's range. */
export function wholeMinuteEnd(minutes: number, now: number): number {
    const end = startOfMinute(now + Math.round(clampReminderMinutes(minutes) * MINUTE));
    return isInReminderRange(end, now) ? end : end + MINUTE;
}
