import type { AlertAccess, AlertDetails, Alerts } from '@/core/ports/alerts';
import { SECOND } from '@/core/rules/units';

const ACCESS: Record<NotificationPermission, AlertAccess> = {
    default: 'unasked',
    denied: 'off',
    granted: 'on',
};

interface WaitingAlert extends AlertDetails {
    id: string;
    at: number;
    text: string;
    timer: ReturnType<typeof setTimeout>;
}

const waiting = new Map<string, WaitingAlert>();
const showing = new Map<string, Notification>();
const listeners = new Set<(link: string) => void>();
let clockWatch: ReturnType<typeof setInterval> | undefined;

const access = () => ('Notification' in window ? ACCESS[Notification.permission] : 'off');

function show({ id, text, kind, body, link }: WaitingAlert): void {
    const silent = kind === 'last-call';
    const notification = new Notification(text, {
        tag: id,
        body,
        silent,
        requireInteraction: !silent,
    });
    notification.onclick = () => {
        window.focus();
        notification.close();
        for (const open of listeners) open(link);
    };
    showing.set(id, notification);
}

function stopWaiting(id: string): void {
    clearTimeout(waiting.get(id)?.timer);
    waiting.delete(id);
    if (waiting.size === 0) clearInterval(clockWatch);
}

function showDue(): void {
    const due = [...waiting.values()].filter(({ at }) => at <= Date.now());
    const ended = new Set(due.filter(({ kind }) => kind === 'up').map(({ link }) => link));
    for (const alert of due) {
        stopWaiting(alert.id);
        const tooLate = alert.kind === 'soon' && ended.has(alert.link);
        if (!tooLate && access() === 'on') show(alert);
    }
}

/** They last only as long as the tab does. Buttons would need a service worker. */
export const alerts: Alerts = {
    capacity: Number.POSITIVE_INFINITY,
    async scheduleAlert(id, at, text, details) {
        stopWaiting(id);
        // A timeout stands still while the computer sleeps, so an interval watches the clock too.
        // The interval alone would not do: a hidden tab runs it only once a minute.
        if (waiting.size === 0) clockWatch = setInterval(showDue, SECOND);
        waiting.set(id, { ...details, id, at, text, timer: setTimeout(showDue, at - Date.now()) });
    },
    async cancel(id) {
        stopWaiting(id);
        showing.get(id)?.close();
        showing.delete(id);
    },
    list: async () => ({ waiting: [...waiting.keys()], showing: [...showing.keys()] }),
    access: async () => access(),
    requestAccess: async () => void (await Notification.requestPermission()),
    // Access is never `late` here.
    requestExactAlarms: () => Promise.resolve(),
    onTap(open) {
        listeners.add(open);
        return () => void listeners.delete(open);
    },
};
