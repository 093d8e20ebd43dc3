import type { Context } from '../context';
import { type Entry, type Reminder, withReminderFields } from '../records/schema';
import { lastCalls } from '../rules/last-call';
import { isLive } from '../rules/lifetime';
import { remindedEntries } from '../rules/meter';
import { NO_COUNTDOWN, stateAt } from '../rules/reminders';

/** The stored entries, and those planned for shots in flight. */
export function entriesWithShots({ state, shots }: Context): Entry[] {
    const { entries } = state.getState();
    const planned = [...shots].flatMap(([id, entry]) => (entry && !entries.has(id) ? entry : []));
    return [...entries.values(), ...planned];
}

/** Stores what the system did with a reminder. False if the reminder has gone or the write fails. */
export function patchReminder(ctx: Context, { id, scrapId }: Reminder, change: Partial<Reminder>) {
    return ctx.turn(async () => {
        const planned = ctx.shots.get(scrapId);
        const entry = planned ?? ctx.liveEntry(scrapId);
        if (entry?.reminder?.id !== id) return false;
        if (!planned) return ctx.attempt(ctx.ledger.commit([withReminderFields(entry, change)]));
        ctx.shots.set(scrapId, withReminderFields(entry, change));
        return true;
    });
}

/** Inside a turn: stores which alerts have had their time, and which countdowns are over. */
export async function recordProgress(ctx: Context, now: number): Promise<void> {
    const { entries, settings } = ctx.state.getState();
    for (const entry of remindedEntries(entries.values())) {
        const { scrap, reminder } = entry;
        if (!isLive(scrap, now)) continue;
        const state = stateAt(reminder, now);
        const over = state === 'done';
        if (state === reminder.state && !(over && reminder.liveActivityId !== null)) continue;
        const change = over ? { state, ...NO_COUNTDOWN } : { state };
        await ctx.attempt(ctx.ledger.commit([withReminderFields(entry, change)]));
    }
    const given = lastCalls(entries.values(), settings).findLast(({ at }) => at <= now);
    if (given && given.cutoffAt > settings.lastCallCutoffAt) {
        await ctx.attempt(ctx.ledger.saveSettings({ lastCallCutoffAt: given.cutoffAt }));
    }
}
