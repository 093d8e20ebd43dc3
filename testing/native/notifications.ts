import { Platform } from 'react-native';
import { nativeModule, permission } from './module';

const isAndroid = Platform.OS === 'android';

const TAP = 'expo.modules.notifications.actions.DEFAULT';
const IMPORTANCE_NONE = 2;
const CAPACITY = isAndroid ? 500 : 64;

const emitter = nativeModule({
    getLastNotificationResponse: () => notifications.lastResponse,
    clearLastNotificationResponse() {
        notifications.lastResponse = null;
    },
});

/** The response waits for an app that is closed. */
function respond(id, actionIdentifier) {
    const request = notifications.showing.get(id);
    if (!request) throw new Error(`The alert ${id} is not showing`);
    // Android leaves an alert in place when one of its buttons is pressed.
    if (!isAndroid || actionIdentifier === TAP) notifications.showing.delete(id);
    notifications.lastResponse = { actionIdentifier, notification: { request } };
    emitter.emit('onDidReceiveNotificationResponse', notifications.lastResponse);
}

export const notifications = {
    permission: permission(),
    waiting: new Map(),
    showing: new Map(),
    channels: new Map(),
    categories: new Map(),
    lastResponse: null,
    /** On Android the channel alone decides how an alert sounds. With none, it is "Miscellaneous". */
    channelOf: ({ trigger }) => notifications.channels.get(trigger.channelId),
    buttonsOf: ({ content }) => notifications.categories.get(content.categoryIdentifier) ?? [],
    /** An alert that falls due without permission, or on a muted channel, is lost. */
    fire(now) {
        for (const [id, request] of notifications.waiting) {
            if (request.trigger.timestamp > now) continue;
            notifications.waiting.delete(id);
            const muted = notifications.channelOf(request)?.importance === IMPORTANCE_NONE;
            const allowed = notifications.permission.status === 'granted' && !muted;
            if (allowed) notifications.showing.set(id, request);
        }
    },
    tap: (id) => respond(id, TAP),
    /** A button that does not open the app runs none of its code once it is killed. */
    press(id, label) {
        const buttons = notifications.buttonsOf(notifications.showing.get(id));
        const button = buttons.find(({ buttonTitle }) => buttonTitle === label);
        if (!button) throw new Error(`The alert ${id} has no button "${label}"`);
        if (button.options?.opensAppToForeground) respond(id, button.identifier);
    },
    reset() {
        for (const map of ['waiting', 'showing', 'channels', 'categories']) {
            notifications[map].clear();
        }
        notifications.lastResponse = null;
        notifications.permission.reset();
    },
};

/**
 * iOS's module reads all categories and writes them back, so of two set together it can lose one.
 * It answers a killed app too, whose queue for these calls outlives a kill in Jest.
 */
async function setNotificationCategoryAsync(identifier, actions) {
    if (actions.length === 0) throw new Error('Must provide at least one action');
    const all = await (isAndroid ? notifications.categories : new Map(notifications.categories));
    notifications.categories = all.set(identifier, actions);
    return { identifier, actions };
}

export const notificationModules = {
    ExpoNotificationsEmitter: emitter,
    ExpoNotificationsHandlerModule: nativeModule({ handleNotificationAsync: jest.fn() }),
    NotificationsServerRegistrationModule: nativeModule({
        getRegistrationInfoAsync: async () => null,
    }),
    ExpoNotificationPermissionsModule: nativeModule({
        getPermissionsAsync: notifications.permission.get,
        requestPermissionsAsync: notifications.permission.request,
    }),
    ExpoNotificationScheduler: nativeModule({
        async scheduleNotificationAsync(identifier, content, trigger) {
            const { waiting } = notifications;
            if (waiting.size >= CAPACITY && !waiting.has(identifier)) throw new Error('Too many');
            waiting.set(identifier, { identifier, content, trigger });
            return identifier;
        },
        cancelScheduledNotificationAsync: async (id) => void notifications.waiting.delete(id),
        getAllScheduledNotificationsAsync: async () => [...notifications.waiting.values()],
    }),
    ExpoNotificationPresenter: nativeModule({
        dismissNotificationAsync: async (id) => void notifications.showing.delete(id),
        getPresentedNotificationsAsync: async () =>
            [...notifications.showing.values()].map((request) => ({ request })),
    }),
    ExpoNotificationCategoriesModule: { setNotificationCategoryAsync },
    ExpoNotificationChannelGroupManager: nativeModule({}),
    ExpoNotificationChannelManager: nativeModule({
        getNotificationChannelAsync: async (id) => notifications.channels.get(id) ?? null,
        getNotificationChannelsAsync: async () => [...notifications.channels.values()],
        /** A channel keeps its first settings, and vibrates only if they say so. */
        async setNotificationChannelAsync(id, settings) {
            const { channels } = notifications;
            const channel = { id, sound: 'default', enableVibrate: false, ...settings };
            return channels.get(id) ?? channels.set(id, channel).get(id);
        },
        /** The alerts that show on a channel go with it. */
        async deleteNotificationChannelAsync(id) {
            notifications.channels.delete(id);
            for (const [alertId, { trigger }] of notifications.showing) {
                if (trigger?.channelId === id) notifications.showing.delete(alertId);
            }
        },
    }),
};
