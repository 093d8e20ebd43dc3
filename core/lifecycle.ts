import { audit, clearWorkFiles } from './actions/audit';
import { eraseByMarkers, sweep } from './actions/sweep';
import type { Context } from './context';
import { createReconciler } from './reconcile';
import { NewerFormat } from './records/codec';
import { lastCallTime } from './rules/last-call';
import { remindedEntries } from './rules/meter';
import { MINUTE } from './rules/units';

const SWEEP_EVERY = MINUTE;

/** Loads the store, then keeps it swept and the system reconciled for as long as the app runs. */
export function createLifecycle(ctx: Context) {
    const reconcile = createReconciler(ctx);
    let claimed = false;
    let sweptAt = 0;
    let cancelTimer = () => {};

    /** A read that fails is not an empty store: no record is written until one succeeds. */
    async function loadAndAudit(): Promise<void> {
        const loaded = ctx.isReady();
        try {
            if (!claimed) {
                await ctx.records.claim(() => ctx.state.setState({ storage: 'elsewhere' }));
            }
            claimed = true;
            if (!loaded) await ctx.ledger.load();
            await audit(ctx);
        } catch (error) {
            ctx.warn(error);
            ctx.untidy = true;
            if (loaded) return;
            const newer = error instanceof NewerFormat;
            ctx.state.setState({ storage: newer ? 'newer' : 'unreadable' });
            if (claimed && !newer) await ctx.attempt(eraseByMarkers(ctx));
        }
    }

    /** Wakes at the next moment that matters, and at least once a minute. */
    function setTimer(): void {
        cancelTimer();
        if (!ctx.inForeground) return;
        const { entries, settings } = ctx.state.getState();
        const now = ctx.clock.now();
        const since = Math.min(sweptAt, now);
        let next = since + SWEEP_EVERY;
        const wakeBy = (at: number) => {
            if (at < next && at > since) next = at;
        };
        ctx.undoable.forEach(wakeBy);
        for (const { scrap } of entries.values()) {
            wakeBy(scrap.expiresAt);
            if (settings.lastCallEnabled) wakeBy(lastCallTime(scrap));
        }
        for (const { reminder } of remindedEntries(entries.values())) {
            wakeBy(reminder.alertAt);
            wakeBy(reminder.fireAt);
        }
        cancelTimer = ctx.clock.after(Math.max(0, next - now), () => {
            tidy({ withAudit: ctx.untidy }).catch(ctx.warn);
        });
    }

    async function tidy({ withAudit = true, renew = false }): Promise<void> {
        if (withAudit) await ctx.queue(loadAndAudit);
        sweptAt = ctx.clock.now();
        setTimer();
        if (!ctx.isReady()) return;
        await Promise.all([reconcile({ renew }), sweep(ctx), withAudit && clearWorkFiles(ctx)]);
    }

    return {
        /** All the upkeep, once: for launch and the background task. */
        catchUp: () => tidy({}),

        enterForeground(): Promise<void> {
            ctx.inForeground = true;
            return tidy({ renew: true });
        },

        /** Leaving the app ends Undo. */
        async enterBackground(): Promise<void> {
            ctx.inForeground = false;
            cancelTimer();
            if (ctx.undoable.size === 0) return;
            ctx.undoable.clear();
            await sweep(ctx);
        },

        /** Follows every change to the records or the permissions. It never rejects. */
        async afterChange(): Promise<void> {
            setTimer();
            if (ctx.isReady()) await reconcile();
        },

        discardUnreadable: () =>
            ctx.queue(async () => {
                const unreadable = ctx.state.getState().storage === 'unreadable';
                if (claimed && unreadable) await ctx.ledger.discardUnreadable();
            }),
    };
}
