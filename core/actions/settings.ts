import type { Context } from '../context';
import { type Settings, withReminderFields } from '../records/schema';
import { withLastCallStart } from '../rules/last-call';
import { NO_COUNTDOWN } from '../rules/reminders';

/** Otherwise the countdowns that the switch ended would read as swiped away. */
async function forgetCountdowns(ctx: Context): Promise<void> {
    for (const entry of ctx.state.getState().entries.values()) {
        if (!entry.reminder?.liveActivityId) continue;
        await ctx.ledger.commit([withReminderFields(entry, NO_COUNTDOWN)]);
    }
}

export const saveSettings = (ctx: Context, change: Partial<Settings>) =>
    ctx.turn(async (now) => {
        const wasOff = !ctx.state.getState().settings.liveCountdownEnabled;
        if (wasOff && change.liveCountdownEnabled) await forgetCountdowns(ctx);
        await ctx.ledger.saveSettings(withLastCallStart(change, now));
    });

export const requestAlerts = (ctx: Context) =>
    ctx.prompt(async () => {
        if ((await ctx.alerts.access()) === 'unasked') await ctx.alerts.requestAccess();
    });
