import type { Context } from '../context';
import { entriesWithShots } from './records';
import { wantedAlerts } from './wanted';

export function createAlertMender(ctx: Context) {
    const { alerts, state, clock, warn } = ctx;
    const answer = <T>(call: Promise<T>) => ctx.withDeadline('Notifications', call);
    /**
     * The content of each alert set since launch or the last change of permission. The system's own
     * list cannot stand in for it: a force stop drops the alarms and keeps the list.
     */
    const armed = new Map<string, string>();

    async function mend(): Promise<void> {
        const [alertAccess, { waiting, showing }] = await answer(
            Promise.all([alerts.access(), alerts.list()])
        );
        const stillArmed = new Set(alertAccess === state.getState().alertAccess ? waiting : []);
        for (const id of armed.keys()) if (!stillArmed.has(id)) armed.delete(id);

        const wanted = wantedAlerts(entriesWithShots(ctx), state.getState().settings, clock.now());
        // One that shows before its time was delivered before the clock was set back.
        const isPast = ({ id, due }: (typeof wanted)[number]) => due || showing.includes(id);
        const future = wanted.filter((alert) => !isPast(alert)).slice(0, alerts.capacity);
        const kept = new Set([...future, ...wanted.filter(isPast)].map(({ id }) => id));
        const unwanted = [...new Set([...waiting, ...showing])].filter((id) => !kept.has(id));
        await Promise.all(unwanted.map((id) => answer(alerts.cancel(id)).catch(warn)));

        // They are set without permission too, in case it is given while the app is closed.
        const results = await Promise.allSettled(
            future.map(async (alert) => {
                const { id, at, text, details } = alert;
                const content = JSON.stringify(alert);
                if (armed.get(id) === content || at <= clock.now()) return;
                armed.delete(id);
                await answer(alerts.scheduleAlert(id, at, text, details));
                armed.set(id, content);
            })
        );
        const failures = results.filter((result) => result.status === 'rejected');
        for (const { reason } of failures) warn(reason);
        state.setState({ alertAccess, alertsFailed: failures.length > 0 });
    }

    return () =>
        mend().catch((error: unknown) => {
            state.setState({ alertsFailed: true });
            warn(error);
        });
}
