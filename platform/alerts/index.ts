import Constants from 'expo-constants';
import { ActivityAction, startActivityAsync } from 'expo-intent-launcher';
import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';
import type { Alerts } from '@/core/ports/alerts';
import { scrapsNative } from '@/modules/scraps-native';
import { rememberedPermission } from '../permission';
import { categoryFor, linksByKind, takeTappedLink } from './buttons';
import { LAST_CALL_CHANNEL, listRequests, prepareChannels, REMINDER_CHANNEL } from './channels';

const isAndroid = Platform.OS === 'android';

const permission = rememberedPermission('alerts', {
    get: Notifications.getPermissionsAsync,
    request: () =>
        Notifications.requestPermissionsAsync({ ios: { allowAlert: true, allowSound: true } }),
});

// Without a handler, an alert that comes while the app is open is dropped.
Notifications.setNotificationHandler({
    async handleNotification({ request }) {
        const loud = request.content.data?.kind !== 'last-call';
        return {
            shouldShowBanner: loud,
            shouldShowList: true,
            shouldPlaySound: loud,
            shouldSetBadge: false,
        };
    },
});

export const alerts: Alerts = {
    // Android allows an app 500 alarms, and the eraser and the system need some of them.
    capacity: isAndroid ? 400 : 64,

    async scheduleAlert(id, at, text, { kind, body, link, buttons }) {
        const loud = kind !== 'last-call';
        await Notifications.scheduleNotificationAsync({
            identifier: id,
            content: {
                title: text,
                body,
                data: { kind, link, ...linksByKind(buttons) },
                ...(buttons.length > 0 && { categoryIdentifier: await categoryFor(buttons) }),
                sound: loud,
                interruptionLevel: loud ? 'timeSensitive' : 'passive',
            },
            trigger: {
                type: Notifications.SchedulableTriggerInputTypes.DATE,
                date: at,
                channelId: loud ? REMINDER_CHANNEL : LAST_CALL_CHANNEL,
            },
        });
    },

    async cancel(id) {
        await Notifications.cancelScheduledNotificationAsync(id);
        await Notifications.dismissNotificationAsync(id);
    },

    async list() {
        const { waiting, showing } = await listRequests();
        return {
            waiting: waiting.map(({ identifier }) => identifier),
            // Android lists the countdowns here too. They carry no link, and are not alerts.
            showing: showing
                .filter(({ content }) => content.data?.link)
                .map(({ identifier }) => identifier),
        };
    },

    async access() {
        const muted = isAndroid && (await prepareChannels()).remindersMuted;
        const access = await permission.access();
        if (access !== 'on') return access;
        if (muted) return 'off';
        return isAndroid && !scrapsNative.canScheduleExactAlarms() ? 'late' : 'on';
    },

    requestAccess: async () => void (await permission.requestAccess()),

    async requestExactAlarms() {
        await startActivityAsync(ActivityAction.REQUEST_SCHEDULE_EXACT_ALARM, {
            data: `package:${Constants.expoConfig?.android?.package}`,
        });
    },

    onTap(open) {
        function follow(): void {
            const link = takeTappedLink();
            if (link !== null) open(link);
        }
        const subscription = Notifications.addNotificationResponseReceivedListener(follow);
        follow();
        return () => subscription.remove();
    },
};
