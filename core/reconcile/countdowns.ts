import type { Context } from '../context';
import type { Countdown } from '../ports/countdowns';
import type { Reminder } from '../records/schema';
import { entriesWithShots, patchReminder } from './records';
import { createSentLog } from './sent';
import { wantedCountdowns } from './wanted';

/** A countdown starts once, unless the system and not the user is what ends it. */
function nextStep(ctx: Context, reminder: Reminder, showing: boolean, renew: boolean) {
    const { liveActivityId, countdownStartedAt, fireAt } = reminder;
    if (liveActivityId === null || (!showing && ctx.countdowns.endsWithApp)) return 'start';
    if (countdownStartedAt === null) return 'leave';
    const cutOff = countdownStartedAt + ctx.countdowns.maxDurationMs;
    if (!showing && ctx.clock.now() < cutOff) return 'swiped';
    if (renew && cutOff < fireAt) return 'start';
    return showing ? 'update' : 'leave';
}

export function createCountdownMender(ctx: Context) {
    const { countdowns, state, clock, warn } = ctx;
    const answer = <T>(call: Promise<T>) => ctx.withDeadline('The lock screen', call);
    const end = (id: string) => answer(countdowns.end(id)).catch(warn);
    const given = createSentLog(ctx);

    async function start(reminder: Reminder, countdown: Countdown): Promise<void> {
        const liveActivityId = await answer(countdowns.startCountdown(countdown));
        given.add(liveActivityId, countdown);
        const started = { liveActivityId, countdownStartedAt: clock.now() };
        const stored = await patchReminder(ctx, reminder, started);
        const unowned = stored ? reminder.liveActivityId : liveActivityId;
        if (unowned !== null) await end(unowned);
    }

    const update = (id: string, countdown: Countdown) =>
        given.sendIfChanged(id, countdown, () => answer(countdowns.update(id, countdown)));

    /** `renew` restarts those that the system would cut short. It works in the foreground only. */
    return async function mendCountdowns(renew: boolean): Promise<void> {
        const showing = new Set(await answer(countdowns.list()));
        given.keepOnly(showing);
        const wanted = wantedCountdowns(
            entriesWithShots(ctx),
            state.getState().settings,
            clock.now()
        );
        const owned = new Set(wanted.map(({ reminder }) => reminder.liveActivityId));
        await Promise.all([...showing].filter((id) => !owned.has(id)).map(end));

        // Once the system refuses one, the app carries on without the rest.
        let refused = false;
        for (const { reminder, countdown } of wanted) {
            const id = reminder.liveActivityId ?? '';
            const step = nextStep(ctx, reminder, showing.has(id), renew);
            if (step === 'swiped') await patchReminder(ctx, reminder, { countdownStartedAt: null });
            if (step === 'update') await update(id, countdown).catch(warn);
            if (step !== 'start' || refused) continue;
            await start(reminder, countdown).catch((error: unknown) => {
                refused = true;
                warn(error);
            });
        }
    };
}
