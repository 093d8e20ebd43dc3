import type { Context } from '../context';
import type { Settings } from '../records/schema';
import { withLastCallStart } from '../rules/last-call';

export const saveSettings = (ctx: Context, change: Partial<Settings>) =>
    ctx.turn((now) => ctx.ledger.saveSettings(withLastCallStart(change, now)));

export const requestAlerts = (ctx: Context) =>
    ctx.prompt(async () => {
        if ((await ctx.alerts.access()) === 'unasked') await ctx.alerts.requestAccess();
    });
