import { screen } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { HOUR, MINUTE } from '@/core/rules/units';
import { emitLink } from '@/testing/native/app-state';
import { camera } from '@/testing/native/camera';
import { location } from '@/testing/native/location';
import { countdownsShown, pressOnCountdown } from '@/testing/native/lock-screen';
import { notifications } from '@/testing/native/notifications';
import { keyValues } from '@/testing/native/storage';
import {
    comeBack,
    happen,
    install,
    launch,
    leave,
    pass,
    quit,
    shoot,
    stayClosedFor,
    stored,
    tap,
    tiles,
    waitingAlerts,
    withFreshPhone,
} from '@/testing/phone';

withFreshPhone();

let fireAt = 0;

beforeEach(async () => {
    await install();
    await shoot('remind-1h');
    fireAt = Date.now() + HOUR;
    await happen(() =>
        location.report({ lat: 41.853, lon: 12.4888, accuracyM: 10, at: Date.now() })
    );
    await pass(6000);
    camera.timesOpened = 0;
});

const toast = () => screen.getByTestId('toast');
const everything = () => [[...keyValues.values], waitingAlerts(), countdownsShown()];
const pressOnAlert = (label) =>
    notifications.press([...notifications.showing.keys()].at(-1), label);

describe.each([
    ['the countdown', 'asleep', pressOnCountdown, leave, comeBack],
    ['the countdown', 'closed', pressOnCountdown, quit, launch],
    ['an alert', 'asleep', pressOnAlert, leave, comeBack],
    ['an alert', 'closed', pressOnAlert, quit, launch],
])('one tap on %s, with the app %s', (_where, _state, press, putAway, open) => {
    async function pressWithFiveMinutesLeft(label) {
        await putAway();
        jest.setSystemTime(fireAt - 5 * MINUTE);
        notifications.fire(Date.now());
        await happen(() => press(label));
        await open();
        expect(camera.timesOpened).toBe(0);
    }

    test('tops up', async () => {
        await pressWithFiveMinutesLeft('+15 min');
        expect(toast()).toHaveTextContent('Added 15 minutesNow ends 10:15 AM');
        expect(screen.getByTestId('reminder-time-left')).toHaveTextContent(/20m 00s/);
        expect(waitingAlerts().map(([, at]) => (at - fireAt) / MINUTE)).toEqual([5, 15]);
        expect(countdownsShown()).toMatchObject([{ fireAt: fireAt + 15 * MINUTE }]);
        expect(notifications.showing.size).toBe(0);
    });

    test('ends the reminder, and keeps the photo', async () => {
        await pressWithFiveMinutesLeft('Done');
        expect(toast()).toHaveTextContent('Reminder done');
        expect([waitingAlerts(), countdownsShown(), notifications.showing.size]).toEqual([
            [],
            [],
            0,
        ]);
        await tap('detail-back');
        expect(tiles()).toHaveLength(1);
        expect(screen.queryByTestId('reminder-pill')).toBeNull();
    });

    test('leads back, once a map app is chosen', async () => {
        await pressWithFiveMinutesLeft('Navigate');
        Linking.openURL.mockClear();
        await tap('Google Maps');
        expect(Linking.openURL.mock.calls).toEqual([
            [expect.stringContaining('=41.853000,12.488800')],
        ]);
        expect(countdownsShown()).toMatchObject([{ fireAt }]);
    });
});

test("+15 min on Time's up counts from now", async () => {
    await stayClosedFor(3 * HOUR);
    pressOnAlert('+15 min');
    await launch();
    expect(countdownsShown()).toMatchObject([{ fireAt: Date.now() + 15 * MINUTE }]);
});

test('a link that comes twice at once, again later, and after a restart acts once', async () => {
    const [countdown] = countdownsShown();
    const press = () => pressOnCountdown('+15 min', countdown);
    await happen(() => [press(), press()]);
    expect(toast()).toHaveTextContent(/Already added/);
    const once = everything();
    await happen(press);
    expect(screen.getByTestId('reminder-card')).toHaveTextContent(/ends 10:15 AM/);
    await quit();
    press();
    await launch();
    expect(everything()).toEqual(once);
});

test.each(['+15 min', 'Done', 'Navigate'])(
    '%s of a replaced reminder changes nothing',
    async (label) => {
        const [countdown] = countdownsShown();
        for (const id of ['reminder-pill', 'reminder-time-left', 'reminder-in-120']) await tap(id);
        await pass(300);
        const before = everything();
        await happen(() => pressOnCountdown(label, countdown));
        expect(toast()).toHaveTextContent(/^Nothing changed/);
        expect(screen.queryByText('Google Maps')).toBeNull();
        expect(everything()).toEqual(before);
    }
);

test('a made-up link changes nothing', async () => {
    const [{ scrap, reminder }] = stored();
    const before = everything();
    for (const path of [
        `${scrap.id}/done`,
        `${reminder.id}/delete`,
        `${reminder.id}/constructor`,
        `${reminder.id}/top-up/600`,
        `${reminder.id.slice(0, -1)}/done`,
        reminder.id,
    ]) {
        await happen(() => emitLink({ url: `scraps://reminder/${path}` }));
        expect(toast()).toHaveTextContent(/^(Nothing changed|That link does not lead)/);
    }
    expect(everything()).toEqual(before);
});

test('a button does not bring back a photo that expired while the app was closed', async () => {
    const [countdown] = countdownsShown();
    await stayClosedFor(24 * HOUR);
    pressOnCountdown('+15 min', countdown);
    await launch();
    expect([stored(), waitingAlerts(), countdownsShown()]).toEqual([[], [], []]);
    expect(screen.getByTestId('scraps-empty')).toBeVisible();
});

test('a top-up that cannot be stored says so, and its button still works', async () => {
    keyValues.full = true;
    await happen(() => pressOnCountdown('+15 min'));
    expect(toast()).toHaveTextContent(/^No time added. The end stays 10:00 AMStorage is full/);
    keyValues.full = false;
    await happen(() => pressOnCountdown('+15 min'));
    expect(countdownsShown()).toMatchObject([{ fireAt: fireAt + 15 * MINUTE }]);
});
