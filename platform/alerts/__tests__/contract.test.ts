import { Platform } from 'react-native';
import { alerts as phone } from '@/platform/alerts';
import { createAlertsStandIn } from '@/platform/alerts/stand-in';
import { notificationModules, notifications } from '@/testing/native/notifications';
import { settle } from '@/testing/world';
import { buttons, endsSoon, lastCall, timeUp } from './details';

const versions = {
    phone: () => ({ alerts: phone, shade: notifications }),
    'stand-in'() {
        const alerts = Object.assign(createAlertsStandIn(), { granted: 'unasked' });
        return { alerts, shade: alerts };
    },
};

describe.each(Object.entries(versions))('the %s version', (_name, create) => {
    async function withAlertsShowing(...ids) {
        const { alerts, shade } = create();
        await alerts.requestAccess();
        for (const id of ids) await alerts.scheduleAlert(id, 1000, 'Text', timeUp);
        shade.fire(1000);
        return { alerts, shade, open: jest.fn() };
    }

    it('replaces an alert of the same id, shows it when due, and withdraws it either way', async () => {
        const { alerts, shade } = await withAlertsShowing();
        await alerts.scheduleAlert('a', 9000, 'Old', timeUp);
        await alerts.scheduleAlert('a', 1000, 'New', timeUp);
        await alerts.scheduleAlert('b', 2000, 'Later', lastCall);
        shade.fire(1000);
        expect(await alerts.list()).toEqual({ waiting: ['b'], showing: ['a'] });
        for (const id of ['a', 'b', 'unknown']) await alerts.cancel(id);
        expect(await alerts.list()).toEqual({ waiting: [], showing: [] });
    });

    it('gives the link of a tap until listening stops', async () => {
        const { alerts, shade, open } = await withAlertsShowing('a', 'b');
        const stop = alerts.onTap(open);
        shade.tap('a');
        stop();
        shade.tap('b');
        expect(open.mock.calls).toEqual([[timeUp.link]]);
    });

    it('has access once it is given', async () => {
        const { alerts } = create();
        expect(await alerts.access()).toBe('unasked');
        await alerts.requestAccess();
        expect(await alerts.access()).toBe('on');
    });
});

describe('on a phone', () => {
    async function scheduled(details) {
        await phone.requestAccess();
        await phone.scheduleAlert('a', 1000, 'Title', details);
        return notifications.waiting.get('a');
    }

    async function inTheForeground(request) {
        const handler = notificationModules.ExpoNotificationsHandlerModule;
        handler.emit('onHandleNotification', { id: 'a', notification: { request } });
        await settle();
        return handler.handleNotificationAsync.mock.lastCall[1];
    }

    it.each([endsSoon, timeUp])(
        '`$kind` sounds, breaks through a Focus, and shows over the app',
        async (details) => {
            const request = await scheduled(details);
            expect(request.content).toMatchObject({
                title: 'Title',
                body: details.body,
                interruptionLevel: 'timeSensitive',
                sound: true,
            });
            expect(await inTheForeground(request)).toMatchObject({
                shouldShowBanner: true,
                shouldPlaySound: true,
            });
        }
    );

    it('a last call is quiet, has no buttons, and only joins the list while the app is open', async () => {
        const request = await scheduled(lastCall);
        expect(request.content).toMatchObject({ interruptionLevel: 'passive', sound: false });
        expect(notifications.buttonsOf(request)).toEqual([]);
        expect(await inTheForeground(request)).toMatchObject({
            shouldShowBanner: false,
            shouldShowList: true,
            shouldPlaySound: false,
        });
    });

    it('alerts that are set together each get their own buttons', async () => {
        await Promise.all([
            phone.scheduleAlert('a', 1000, 'Title', timeUp),
            phone.scheduleAlert('b', 1000, 'Title', { ...timeUp, buttons: buttons.slice(0, 2) }),
        ]);
        const labels = (id) =>
            notifications.buttonsOf(notifications.waiting.get(id)).map((it) => it.buttonTitle);
        expect(labels('a')).toEqual(['+15 min', 'Done', 'Navigate']);
        expect(labels('b')).toEqual(['+15 min', 'Done']);
        for (const id of notifications.categories.keys()) expect(id).not.toMatch(/[-:]/);
    });

    it.each(buttons)('a press of $label gives its link', async ({ label, link }) => {
        await scheduled(timeUp);
        notifications.fire(1000);
        const open = jest.fn();
        const stop = phone.onTap(open);
        notifications.press('a', label);
        stop();
        expect(open.mock.calls).toEqual([[link]]);
    });

    it('a press that started the app is given once, and never again', async () => {
        await scheduled(timeUp);
        notifications.fire(1000);
        notifications.press('a', 'Navigate');
        const response = notifications.lastResponse;
        const open = jest.fn();
        const stop = phone.onTap(open);
        // Its event can still be on the way when the app first looks.
        notificationModules.ExpoNotificationsEmitter.emit(
            'onDidReceiveNotificationResponse',
            response
        );
        stop();
        phone.onTap(open)();
        expect(open.mock.calls).toEqual([[buttons[2].link]]);
    });

    it('an alert that release 1.0.0 set still sounds, and opens its photo', async () => {
        const request = { identifier: 'a', content: { data: { link: timeUp.link } } };
        expect(await inTheForeground(request)).toMatchObject({ shouldPlaySound: true });
        notifications.showing.set('a', request);
        notifications.tap('a');
        const open = jest.fn();
        phone.onTap(open)();
        expect(open.mock.calls).toEqual([[timeUp.link]]);
    });

    it('a first refusal is final, though Android would let the app ask again', async () => {
        notifications.permission.answer = 'denied';
        await phone.requestAccess();
        expect((await notifications.permission.get()).canAskAgain).toBe(Platform.OS === 'android');
        expect(await phone.access()).toBe('off');
        await phone.requestAccess();
        expect(notifications.permission.prompts).toBe(1);
    });

    it('the system holds as many as the port says', async () => {
        for (let index = 0; index < phone.capacity; index++) {
            await phone.scheduleAlert(`${index}`, 1000, 'Title', lastCall);
        }
        expect(notifications.waiting.size).toBe(phone.capacity);
    });
});
