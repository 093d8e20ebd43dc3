import type { AlertAccess, Alerts } from '@/core/ports/alerts';

const ACCESS: Record<NotificationPermission, AlertAccess> = {
    default: 'unasked',
    denied: 'off',
    granted: 'on',
};

const waiting = new Map<string, ReturnType<typeof setTimeout>>();
const showing = new Map<string, Notification>();
const listeners = new Set<(link: string) => void>();

const access = () => ('Notification' in window ? ACCESS[Notification.permission] : 'off');

function show(id: string, text: string, link: string): void {
    waiting.delete(id);
    if (access() !== 'on') return;
    const notification = new Notification(text, { tag: id, requireInteraction: true });
    notification.onclick = () => {
        window.focus();
        for (const open of listeners) open(link);
    };
    showing.set(id, notification);
}

/** They last only as long as the tab does. */
export const alerts: Alerts = {
    capacity: Number.POSITIVE_INFINITY,
    async scheduleAlert(id, at, text, { link }) {
        clearTimeout(waiting.get(id));
        waiting.set(
            id,
            setTimeout(() => show(id, text, link), at - Date.now())
        );
    },
    async cancel(id) {
        clearTimeout(waiting.get(id));
        showing.get(id)?.close();
        waiting.delete(id);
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
