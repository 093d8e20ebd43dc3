/** The stand-ins for Countdowns.kt and MissedEnds.kt. `test:compiled` holds both sides to one set of cases. */
import type { Countdown } from '@/core/ports/countdowns';

export function createShadeStandIn(now: () => number, isAllowed: () => boolean) {
    let started = 0;
    const stored = new Map<string, Countdown>();
    const showing = new Map<string, Countdown>();

    function end(id: string): void {
        stored.delete(id);
        showing.delete(id);
    }

    function running(): Map<string, Countdown> {
        for (const [id, { fireAt }] of stored) if (fireAt <= now()) end(id);
        return stored;
    }

    return {
        stored,
        showing,
        end,
        start(countdown: Countdown): string {
            if (!isAllowed()) throw new Error('Notifications are off');
            const id = `notification-${++started}`;
            stored.set(id, countdown);
            if (countdown.fireAt > now()) showing.set(id, countdown);
            return id;
        },
        update(id: string, countdown: Countdown): void {
            if (!running().has(id)) return;
            stored.set(id, countdown);
            if (showing.has(id)) showing.set(id, countdown);
        },
        restore(): string[] {
            for (const [id, countdown] of running()) if (isAllowed()) showing.set(id, countdown);
            return [...stored.keys()];
        },
    };
}

export interface WaitingAlert {
    id: string;
    at: number;
    link: string;
}

export const missedEnds = (waiting: WaitingAlert[], liveIds: string[], now: number) =>
    waiting
        .filter(({ id, at }) => id.endsWith(':up') && at <= now)
        .filter(({ link }) => liveIds.some((id) => link.endsWith(`/${id}`)))
        .sort((a, b) => a.at - b.at)
        .map(({ id }) => id);
