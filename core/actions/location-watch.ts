import type { Context } from '../context';
import type { Fix } from '../ports/location';
import { type Arrival, FRESH_FOR, takenAt } from '../rules/fixes';

type Listener = (fix: Fix) => void;

/** Runs the GPS while it is allowed and has a listener. Its fixes are dated by the phone's clock. */
export function createWatch({ locator, clock, state }: Context) {
    const listeners = new Set<Listener>();
    let running: { stop(): void; heardAt: number } | null = null;
    let previous: Arrival | null = null;
    let latest: Fix | null = null;

    function receive(fix: Fix): void {
        const arrival = { stamp: fix.at, at: clock.now() };
        const at = takenAt(arrival, previous);
        previous = arrival;
        if (running) running.heardAt = arrival.at;
        if (at === null) return;
        const dated = { ...fix, at };
        // The last known fix can arrive after a newer one.
        if (!latest || at >= latest.at || latest.at > arrival.at) latest = dated;
        for (const listener of listeners) listener(dated);
    }

    function update({ restart = false } = {}): void {
        const allowed = state.getState().locationAccess === 'on';
        const wanted = allowed && listeners.size > 0;
        if (!allowed) latest = null;
        if (wanted && running && !restart) return;
        // The new watch starts before the old one stops, which keeps the GPS warm.
        const old = running;
        running = wanted ? { stop: locator.watch(receive), heardAt: clock.now() } : null;
        old?.stop();
    }

    return {
        update,

        /** Starts with the latest fix, however old. Returns the way to stop. */
        listen(listener: Listener): () => void {
            listeners.add(listener);
            // Some systems report movement only, but every one answers a new watch.
            update({ restart: clock.now() - (running?.heardAt ?? 0) > FRESH_FOR });
            if (latest) listener(latest);
            return () => {
                listeners.delete(listener);
                update();
            };
        },
    };
}
