import type { Context } from '../context';
import { type Entry, withReminderFields } from '../records/schema';
import { BUTTON_MINUTES, type ButtonKind } from '../rules/links';
import {
    endOf,
    type ReminderTime,
    runningReminder,
    standingReminder,
    withReminder,
} from '../rules/reminders';
import { MINUTE } from '../rules/units';
import { change, storeEdits } from './change';

/** Each new time gets a new id, which makes the links of the last one stale. */
export function remindAt(ctx: Context, entry: Entry, fireAt: number, now: number, setAt = now) {
    const leadMinutes = ctx.state.getState().settings.reminderLeadMinutes;
    return withReminder(entry, { id: ctx.clock.newId(), setAt, fireAt, leadMinutes }, now);
}

/** Adds to the current end, or to the present if the time has run out. */
const topUp = (ctx: Context, minutes: number) => (entry: Entry, now: number) => {
    if (!standingReminder(entry)) return entry;
    const running = runningReminder(entry, now);
    return remindAt(ctx, entry, (running?.fireAt ?? now) + minutes * MINUTE, now, running?.setAt);
};

const cancel = (entry: Entry) => withReminderFields(entry, { state: 'cancelled' });

export const setReminder = (ctx: Context, id: string, time: ReminderTime) =>
    change(ctx, id, (entry, now) => remindAt(ctx, entry, endOf(time, now), now));

export const topUpReminder = (ctx: Context, id: string, minutes: number) =>
    change(ctx, id, topUp(ctx, minutes));

export const cancelReminder = (ctx: Context, id: string) => change(ctx, id, cancel);

/**
 * Acts on a button of a countdown or an alert, and gives the entry as it then is. Navigating is
 * the caller's part. Gives null, and changes nothing, unless that very reminder still stands.
 */
export function pressButton(ctx: Context, reminderId: string, kind: ButtonKind) {
    return ctx.turn(async (): Promise<Entry | null> => {
        const all = [...ctx.state.getState().entries.values()];
        const owner = all.find((entry) => standingReminder(entry)?.id === reminderId);
        const entry = owner ? ctx.liveEntry(owner.scrap.id) : null;
        if (!entry || kind === 'navigate') return entry;
        const edit = kind === 'done' ? cancel : topUp(ctx, BUTTON_MINUTES);
        return (await storeEdits(ctx, [entry], edit))[0] ?? entry;
    });
}
