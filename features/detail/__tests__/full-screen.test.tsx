import { fireEvent, screen } from '@testing-library/react-native';
import { display } from '@/testing/native/display';
import { blockSharedThread } from '@/testing/native/module';
import { comeBack, launch, leave, pass, quit, tap, withFreshPhone } from '@/testing/phone';
import { accessibilityAction, launchWith, open, swipe, tapPhoto } from './viewer';

withFreshPhone();

const state = () => ({ awake: display.keptAwakeBy.size > 0, brightness: display.brightness() });
const AS_BEFORE = { awake: false, brightness: 0.4 };
const BRIGHT = { awake: true, brightness: 1 };

async function showBrightly() {
    const [scrap] = await launchWith(2);
    await open(scrap);
    await tapPhoto();
    await tap('detail-brightness');
    expect(state()).toEqual(BRIGHT);
    return scrap;
}

test('a tap fills the screen and keeps it awake, and so does the accessibility action', async () => {
    await open((await launchWith(1))[0]);
    expect(state()).toEqual(AS_BEFORE);
    for (const toggle of [tapPhoto, () => accessibilityAction('activate')]) {
        await toggle();
        expect(screen.queryByTestId('detail-time-left')).toBeNull();
        expect(state()).toEqual({ ...AS_BEFORE, awake: true });
        await toggle();
        expect(screen.getByTestId('detail-time-left')).toBeVisible();
        expect(state()).toEqual(AS_BEFORE);
    }
});

test.each(['detail-enlarge', 'detail-back'])('%s ends both', async (button) => {
    await showBrightly();
    await swipe(-200);
    expect(state()).toEqual(BRIGHT);
    await tap(button);
    expect([state(), display.windowBrightness]).toEqual([AS_BEFORE, null]);
});

test('expiry ends both', async () => {
    const { expiresAt } = await showBrightly();
    jest.setSystemTime(expiresAt - 40_000);
    await pass(40_000);
    await pass();
    expect(state()).toEqual(AS_BEFORE);
});

test('leaving the app ends both, and a brightness set meanwhile is the one given back', async () => {
    await showBrightly();
    await leave();
    expect(state()).toEqual(AS_BEFORE);
    display.systemBrightness = 0.7;
    await comeBack();
    expect(state()).toEqual(BRIGHT);
    await tap('detail-brightness');
    expect(state()).toEqual({ awake: true, brightness: 0.7 });
});

test('the switch is remembered, and applies only in full screen', async () => {
    const scrap = await showBrightly();
    await tap('detail-back');
    await quit();
    await launch();
    await open(scrap);
    expect(state()).toEqual(AS_BEFORE);
    await tapPhoto();
    expect(screen.getByTestId('detail-brightness')).toBeChecked();
    expect(state()).toEqual(BRIGHT);
});

test('quick taps while the system is slow leave nothing on', async () => {
    await showBrightly();
    blockSharedThread(15_000);
    for (let taps = 0; taps < 5; taps++)
        await fireEvent.press(screen.getByTestId('detail-enlarge'));
    await pass();
    expect(display.brightness()).toBe(0.4);
    await pass(15_000);
    expect(state()).toEqual(AS_BEFORE);
});
