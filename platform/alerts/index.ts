import Constants from 'expo-constants';
import { ActivityAction, startActivityAsync } from 'expo-intent-launcher';
import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';
import type { Alerts } from '@/core/ports/alerts';
import { scrapsNative } from '@/modules/scraps-native';

const CHANNEL = 'reminder-alerts';
const isAndroid = Platform.OS === 'android';

// Without a handler, an alert that comes while the app is open is dropped.
Notifications.setNotificationHandler({
    handleNotification: async () => ({
        shouldShowBanner: true,
        shouldShowList: true,
        shouldPlaySound: true,
        shouldSetBadge: false,
    }),
});

/** Android 13 shows no prompt until a channel exists. Null on iOS. */
async function channel() {
    if (!isAndroid) return null;
    return (
        (await Notifications.getNotificationChannelAsync(CHANNEL)) ??
        Notifications.setNotificationChannelAsync(CHANNEL, {
            name: 'Reminder alerts',
            importance: Notifications.AndroidImportance.HIGH,
            lockscreenVisibility: Notifications.AndroidNotificationVisibility.PUBLIC,
        })
    );
}

export const alerts: Alerts = {
    // Android allows an app 500 alarms, and the eraser and the system need some of them.
    capacity: isAndroid ? 400 : 64,

    async scheduleAlert(id, at, text, { body, link }) {
        await Notifications.scheduleNotificationAsync({
            identifier: id,
            content: {
                title: text,
                body,
                data: { link },
                sound: true,
                interruptionLevel: 'timeSensitive',
                priority: Notifications.AndroidNotificationPriority.MAX,
            },
            trigger: {
                type: Notifications.SchedulableTriggerInputTypes.DATE,
                date: at,
                channelId: CHANNEL,
            },
        });
    },

    async cancel(id) {
        await Notifications.cancelScheduledNotificationAsync(id);
        await Notifications.dismissNotificationAsync(id);
    },

    async list() {
        const [waiting, showing] = await Promise.all([
            Notifications.getAllScheduledNotificationsAsync(),
            Notifications.getPresentedNotificationsAsync(),
        ]);
        return {
            waiting: waiting.map(({ identifier }) => identifier),
            // Android lists the countdowns here too. They carry no link, and are not alerts.
            showing: showing
                .filter(({ request }) => request.content.data?.link)
                .map(({ request }) => request.identifier),
        };
    },

    async access() {
        const muted = (await channel())?.importance === Notifications.AndroidImportance.NONE;
        const { granted, canAskAgain } = await Notifications.getPermissionsAsync();
        if (!granted) return canAskAgain ? 'unasked' : 'off';
        if (muted) return 'off';
        return isAndroid && !scrapsNative.canScheduleExactAlarms() ? 'late' : 'on';
    },

    async requestAccess() {
        await Notifications.requestPermissionsAsync({
            ios: { allowAlert: true, allowSound: true },
        });
    },

    async requestExactAlarms() {
        await startActivityAsync(ActivityAction.REQUEST_SCHEDULE_EXACT_ALARM, {
            data: `package:${Constants.expoConfig?.android?.package}`,
        });
    },

    onTap(open) {
        function handle(response: Notifications.NotificationResponse | null): void {
            const link = response?.notification.request.content.data?.link;
            if (typeof link !== 'string') return;
            Notifications.clearLastNotificationResponse();
            open(link);
        }
        const subscription = Notifications.addNotificationResponseReceivedListener(handle);
        handle(Notifications.getLastNotificationResponse());
        return () => subscription.remove();
    },
};
