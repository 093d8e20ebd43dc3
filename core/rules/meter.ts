import type { Entry, Reminder } from '../records/schema';
import { standingReminder } from './reminders';
import { timeLeftText } from './time-left';
import { HOUR, MINUTE, SECOND } from './units';

export type RemindedEntry = Entry & { reminder: Reminder };

const isReminded = (entry: Entry): entry is RemindedEntry =>
    standingReminder(entry) !== null && entry.scrap.state === 'active';

/** The photos whose reminder has not been cancelled, soonest first. */
export function remindedEntries(entries: Iterable<Entry>): RemindedEntry[] {
    const found: RemindedEntry[] = [];
    for (const entry of entries) if (entry.reminder && isReminded(entry)) found.push(entry);
    return found.sort((a, b) => a.reminder.fireAt - b.reminder.fireAt);
}

/** A reminder stays in sight for an hour after its end, unless its photo goes first. */
export const inSightUntil = ({ scrap, reminder }: RemindedEntry) =>
    Math.min(reminder.fireAt + HOUR, scrap.expiresAt);

/** `1h 59m 42s`, `7m 05s`, `42s`. The units keep it from reading as a time of day. */
export function meterText(ms: number): string {
    if (ms < MINUTE) return timeLeftText(ms);
    const seconds = String(Math.floor((ms % MINUTE) / SECOND)).padStart(2, '0');
    return `${timeLeftText(ms)} ${seconds}s`;
}
