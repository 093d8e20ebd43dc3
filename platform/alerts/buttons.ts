import * as Notifications from 'expo-notifications';
import pLimit from 'p-limit';
import type { LinkButton } from '@/core/rules/links';

/** On iOS the library can lose one of two categories that are set at the same time. */
const inTurn = pLimit(1);

/** The system takes an alert's buttons from its category. Their links travel in the alert's data. */
export async function categoryFor(buttons: LinkButton[]): Promise<string> {
    // The library forbids `-` and `:` here.
    const id = buttons.map(({ kind }) => kind.replaceAll('-', '')).join('_');
    // A button that did not open the app would run nothing once the app is killed.
    const actions = buttons.map(({ kind, label }) => ({
        identifier: kind,
        buttonTitle: label,
        options: { opensAppToForeground: true },
    }));
    await inTurn(() => Notifications.setNotificationCategoryAsync(id, actions));
    return id;
}

export const linksByKind = (buttons: LinkButton[]) =>
    Object.fromEntries(buttons.map(({ kind, link }) => [kind, link]));

/** The link of the latest tap or press, given once. The library keeps it while the app starts. */
export function takeTappedLink(): string | null {
    const response = Notifications.getLastNotificationResponse();
    if (!response) return null;
    Notifications.clearLastNotificationResponse();
    const { data } = response.notification.request.content;
    const link = data?.[response.actionIdentifier] ?? data?.link;
    return typeof link === 'string' ? link : null;
}
