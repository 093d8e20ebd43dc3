import * as Notifications from 'expo-notifications';

export const REMINDER_CHANNEL = 'reminders';
export const LAST_CALL_CHANNEL = 'last-call';

/** Release 1.0.0's. It does not vibrate, and Android lets no app change a channel. */
const RETIRED_CHANNEL = 'reminder-alerts';

const { HIGH, LOW, NONE } = Notifications.AndroidImportance;

export async function listRequests() {
    const [waiting, presented] = await Promise.all([
        Notifications.getAllScheduledNotificationsAsync(),
        Notifications.getPresentedNotificationsAsync(),
    ]);
    return { waiting, showing: presented.map(({ request }) => request) };
}

/** Deleting a channel removes the alerts that show on it, and unmutes those that wait. */
async function deleteOnceUnused(id: string): Promise<void> {
    const { waiting, showing } = await listRequests();
    const inUse = [...waiting, ...showing].some(
        ({ trigger }) => trigger && 'channelId' in trigger && trigger.channelId === id
    );
    if (!inUse) await Notifications.deleteNotificationChannelAsync(id);
}

/** Makes whichever of Android's channels is missing. Android 13 shows no prompt until one exists. */
export async function prepareChannels(): Promise<{ remindersMuted: boolean }> {
    const channels = await Notifications.getNotificationChannelsAsync();
    const find = (id: string) => channels.find((channel) => channel.id === id);
    const ensure = (id: string, settings: Notifications.NotificationChannelInput) =>
        find(id) ?? Notifications.setNotificationChannelAsync(id, settings);

    // Whoever muted or silenced the retired channel gets its successor the same way.
    const retired = find(RETIRED_CHANNEL);
    const reminders = await ensure(REMINDER_CHANNEL, {
        name: 'Reminders',
        importance: retired?.importance ?? HIGH,
        ...(retired?.sound === null && { sound: null }),
        enableVibrate: true,
        lockscreenVisibility: Notifications.AndroidNotificationVisibility.PUBLIC,
    });
    await ensure(LAST_CALL_CHANNEL, {
        name: 'Last call',
        importance: LOW,
        sound: null,
        showBadge: false,
    });
    if (retired) await deleteOnceUnused(retired.id);
    return { remindersMuted: reminders?.importance === NONE };
}
