import { screen } from '@testing-library/react-native';
import { HOUR } from '@/core/rules/units';
import { camera } from '@/testing/native/camera';
import { notifications } from '@/testing/native/notifications';
import {
    install,
    isIos,
    launch,
    shoot,
    stayClosedFor,
    tap,
    tiles,
    waitingAlerts,
    withFreshPhone,
} from '@/testing/phone';

withFreshPhone();

beforeEach(async () => {
    await install();
    await shoot();
    await shoot();
    await tap('tab-settings');
});

test('it is off until switched on, asks for notifications then, and applies at once', async () => {
    expect(screen.getByTestId('last-call')).toHaveProp(isIos ? 'value' : 'on', false);
    expect([waitingAlerts(), notifications.permission.prompts]).toEqual([[], 0]);
    await tap('last-call');
    expect(notifications.permission.prompts).toBe(1);
    expect(waitingAlerts()).toEqual([['2 photos go soon', Date.now() + 23 * HOUR]]);
    await tap('last-call');
    expect(waitingAlerts()).toEqual([]);
});

test('its notice opens the grid from a cold start, with the camera off', async () => {
    await tap('last-call');
    await stayClosedFor(23 * HOUR);
    camera.timesOpened = 0;
    notifications.tap([...notifications.showing.keys()][0]);
    await launch();
    expect([tiles().length, camera.timesOpened]).toEqual([2, 0]);
    expect(screen.queryByTestId('toast')).toBeNull();
});

test('with notifications refused, the switch says that nothing will come', async () => {
    notifications.permission.answer = 'denied';
    await tap('last-call');
    expect(screen.getByText(/cannot come while notifications are off/)).toBeVisible();
});
