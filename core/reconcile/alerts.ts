import type { Context } from '../context';
import { entriesWithShots } from './records';
import { createSentLog } from './sent';
import { wantedAlerts } from './wanted';

export function createAlertMender(ctx: Context) {
    const { alerts, state, clock, warn } = ctx;
    const answer = <T>(call: Promise<T>) => ctx.withDeadline('Notifications', call);
    /**
     * The alerts set since launch or the last change of permission. The system's own
     * list cannot stand in for it: a force stop drops the alarms and keeps the list.
     */
    const armed = createSentLog(ctx);

    async function mend(): Promise<void> {
        const [alertAccess, { waiting, showing }] = await answer(
            Promise.all([alerts.access(), alerts.list()])
        );
        armed.keepOnly(new Set(alertAccess === state.getState().alertAccess ? waiting : []));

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
                const send = () => answer(alerts.scheduleAlert(id, at, text, details));
                if (at > clock.now()) await armed.sendIfChanged(id, alert, send);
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
