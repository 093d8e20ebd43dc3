import { coalesce } from '../coalesce';
import type { Context } from '../context';
import { createAlertMender } from './alerts';
import { createCountdownMender } from './countdowns';
import { recordProgress } from './records';
import { createSentLog } from './sent';

/**
 * Makes the system match the records, and is idempotent. Each part runs apart from the storage
 * queue and from the others, so a call that stalls holds up its own part only.
 */
export function createReconciler(ctx: Context) {
    const mendCountdowns = createCountdownMender(ctx);
    let renewing = false;
    const published = createSentLog(ctx);

    async function countdowns(): Promise<void> {
        const renew = renewing;
        renewing = false;
        await mendCountdowns(renew);
    }

    async function shareSheet(): Promise<void> {
        const minutes = ctx.state.getState().settings.defaultLifetimeMinutes;
        await published.sendIfChanged('lifetime', minutes, () =>
            ctx.withDeadline('The share sheet', ctx.shares.publishLifetime(minutes))
        );
    }

    const eraser = () => ctx.withDeadline('The eraser', ctx.eraser.arm());

    const parts = [countdowns, createAlertMender(ctx), eraser, shareSheet].map((part) =>
        coalesce(() => part().catch(ctx.warn))
    );

    return async function reconcile({ renew = false } = {}): Promise<void> {
        renewing ||= renew;
        const progress = ctx.turn((now) => recordProgress(ctx, now));
        await Promise.all([progress, ...parts.map((run) => run())]);
    };
}
