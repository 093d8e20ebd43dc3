import type { Entry, Reminder } from '../records/schema';
import { standingReminder, stateAt } from './reminders';
import { timeLeftText } from './time-left';
import { HOUR, MINUTE, SECOND } from './units';

export type RemindedEntry = Entry & { reminder: Reminder };

const isReminded = (entry: Entry): entry is RemindedEntry =>
    standingReminder(entry) !== null && entry.scrap.state === 'active';

/** The photos whose reminder has not been cancelled. */
export function remindedEntries(entries: Iterable<Entry>): RemindedEntry[] {
    const found: RemindedEntry[] = [];
    for (const entry of entries) if (entry.reminder && isReminded(entry)) found.push(entry);
    return found;
}

/** A reminder stays in sight for an hour after its end, unless its photo goes first. */
const inSightUntil = ({ scrap, reminder }: RemindedEntry) =>
    Math.min(reminder.fireAt + HOUR, scrap.expiresAt);

/** Soonest first, but one that is about to end goes before those that already have. */
export function inSight(reminded: readonly RemindedEntry[], now: number): RemindedEntry[] {
    const rank = ({ reminder }: RemindedEntry) => (stateAt(reminder, now) === 'alerted' ? 0 : 1);
    return reminded
        .filter((entry) => now < inSightUntil(entry))
        .sort((a, b) => rank(a) - rank(b) || a.reminder.fireAt - b.reminder.fireAt);
}

/** The next moment at which `inSight` may give another answer. */
export function nextChangeInSight(reminded: readonly RemindedEntry[], now: number): number {
    const moments = reminded.flatMap((it) => [
        it.reminder.alertAt,
        it.reminder.fireAt,
        inSightUntil(it),
    ]);
    return Math.min(...moments.filter((at) => at > now));
}

/** `1h 59m 42s`, `7m 05s`, `42s`. The units keep it from reading as a time of day. */
export function meterText(ms: number): string {
    if (ms < MINUTE) return timeLeftText(ms);
    const seconds = String(Math.floor((ms % MINUTE) / SECOND)).padStart(2, '0');
    return `${timeLeftText(ms)} ${seconds}s`;
}
