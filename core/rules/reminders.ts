import { Refusal } from '../errors';
import {
    type Entry,
    MAX_REMINDER_MINUTES,
    MIN_REMINDER_MINUTES,
    type Reminder,
    type Scrap,
} from '../records/schema';
import { requireSetClock } from './lifetime';
import { HOUR, MINUTE } from './units';

export const QUICK_REMINDER_MINUTES = [60, 120] as const;
export const TOP_UP_MINUTES = [15, 30, 60] as const;

export const clampReminderMinutes = (minutes: number) =>
    Math.min(MAX_REMINDER_MINUTES, Math.max(MIN_REMINDER_MINUTES, minutes));

/** A length of time from the moment that the reminder is set, or a fixed end. */
export type ReminderTime = { minutes: number } | { until: number };

export const endOf = (time: ReminderTime, now: number) =>
    'until' in time ? time.until : now + time.minutes * MINUTE;

export function isInReminderRange(fireAt: number, now: number): boolean {
    const minutes = (fireAt - now) / MINUTE;
    return clampReminderMinutes(minutes) === minutes;
}

export const DEFAULT_TITLE = 'Parking time';

export const reminderTitle = ({ note }: Scrap) => note ?? DEFAULT_TITLE;

/** The reminder that has not been cancelled, even if its time is up. */
export const standingReminder = ({ reminder }: Entry) =>
    reminder?.state === 'cancelled' ? null : reminder;

export function runningReminder(entry: Entry, now: number): Reminder | null {
    const reminder = standingReminder(entry);
    return reminder && stateAt(reminder, now) !== 'done' ? reminder : null;
}

/** It only moves forward, so that setting the clock back repeats no alert. */
export function stateAt({ state, alertAt, fireAt }: Reminder, now: number): Reminder['state'] {
    if (state === 'cancelled' || state === 'done') return state;
    if (now >= fireAt) return 'done';
    return now >= alertAt ? 'alerted' : state;
}

/** A running reminder with these fields gets a new countdown. */
export const NO_COUNTDOWN = { liveActivityId: null, countdownStartedAt: null };

type Plan = Pick<Reminder, 'id' | 'fireAt' | 'leadMinutes' | 'setAt'>;

/** Replaces any earlier reminder, and makes the photo outlive the new one. */
export function withReminder({ scrap }: Entry, plan: Plan, now: number): Entry {
    requireSetClock(now);
    if (!isInReminderRange(plan.fireAt, now)) {
        throw new Refusal('A reminder can run from 5 minutes to 24 hours.');
    }
    const expiresAt = plan.fireAt >= scrap.expiresAt ? plan.fireAt + HOUR : scrap.expiresAt;
    return {
        scrap: { ...scrap, expiresAt },
        reminder: {
            ...plan,
            scrapId: scrap.id,
            alertAt: Math.max(plan.fireAt - plan.leadMinutes * MINUTE, now + MINUTE),
            notificationId: plan.id,
            ...NO_COUNTDOWN,
            state: 'scheduled',
        },
    };
}
