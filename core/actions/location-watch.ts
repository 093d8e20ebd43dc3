import type { Context } from '../context';
import type { Fix } from '../ports/location';
import { type Arrival, FRESH_FOR, takenAt } from '../rules/fixes';

type Listener = (fix: Fix) => void;

/**
 * Runs the GPS while it is allowed, the app is in view and someone listens. Its fixes are dated by
 * the phone's clock.
 */
export function createWatch(ctx: Context) {
    const listeners = new Set<Listener>();
    /** The way to stop each of the system's watches. The first keeps the GPS warm. */
    const running: (() => void)[] = [];
    /** When a fix last came, or a watch last started. */
    let quietSince = 0;
    let previous: Arrival | null = null;
    let latest: Fix | null = null;

    function receive(fix: Fix): void {
        const arrival = { stamp: fix.at, at: ctx.clock.now() };
        const at = takenAt(arrival, previous);
        previous = arrival;
        quietSince = arrival.at;
        if (at === null) return;
        const dated = { ...fix, at };
        // The last known fix can arrive after a newer one.
        if (!latest || at >= latest.at || latest.at > arrival.at) latest = dated;
        for (const listener of listeners) listener(dated);
    }

    function start(): void {
        quietSince = ctx.clock.now();
        running.push(ctx.locator.watch(receive));
    }

    function stopFrom(index: number): void {
        for (const stop of running.splice(index)) stop();
    }

    function update(): void {
        const allowed = ctx.state.getState().locationAccess === 'on';
        if (!allowed) latest = null;
        if (!allowed || !ctx.inForeground || listeners.size === 0) stopFrom(0);
        else if (running.length === 0) start();
    }

    return {
        /** Call it when access changes, and when the app enters or leaves the foreground. */
        update,

        /** Starts with the latest fix, however old. Returns the way to stop. */
        listen(listener: Listener): () => void {
            listeners.add(listener);
            update();
            // Some systems report movement only, but every one answers a new watch.
            if (running.length > 0 && Math.abs(ctx.clock.now() - quietSince) > FRESH_FOR) {
                stopFrom(1);
                start();
            }
            if (latest) listener(latest);
            return () => {
                listeners.delete(listener);
                update();
            };
        },
    };
}
