import { screen } from '@testing-library/react-native';
import { HOUR, MINUTE, SECOND } from '@/core/rules/units';
import { camera } from '@/testing/native/camera';
import { location } from '@/testing/native/location';
import { system } from '@/testing/native/system';
import {
    comeBack,
    countdownCount,
    install,
    launch,
    leave,
    leaveAndReturn,
    pass,
    shoot,
    stayClosedFor,
    stored,
    tap,
    waitingAlerts,
    withFreshPhone,
} from '@/testing/phone';
import { chooseUntil, isWheelShown, turnWheelTo, wheelSettings } from '@/testing/wheel';

withFreshPhone();

beforeEach(async () => {
    system.uses24hourClock = true;
    location.permission.status = 'granted';
    await install();
});

const part = (id) => screen.queryByTestId(id);
const ends = () => stored().map(({ reminder }) => reminder?.fireAt ?? null);
const sleepUntil = (time) =>
    leaveAndReturn(() => jest.setSystemTime(Date.parse(`2027-03-02T${time}Z`)));

describe('Until', () => {
    test('stays fixed however late the shot is', async () => {
        await chooseUntil(14, 35);
        expect(part('remind-custom')).toHaveTextContent('14:35');
        await pass(3 * MINUTE);
        await shoot();
        expect(ends()).toEqual(['2027-03-02T14:35:00.000Z']);
        expect(part('capture-toast')).toHaveTextContent(/Reminder in 5h 31m, ends 14:35/);
    });

    test('reaches past midnight, and stays there if the shot does too', async () => {
        await sleepUntil('23:57');
        await chooseUntil(0, 30);
        expect(part('remind-custom')).toHaveTextContent('Wed 00:30');
        await pass(5 * MINUTE);
        expect(part('remind-custom')).toHaveTextContent('00:30');
        await shoot();
        expect(ends()).toEqual(['2027-03-03T00:30:00.000Z']);
    });

    test("starts where In would end, and follows the phone's clock switch", async () => {
        system.uses24hourClock = false;
        await tap('remind-custom');
        expect(part('custom-in')).toBeChecked();
        expect(await wheelSettings()).toEqual({ at: [0, 30], followsPhone: false });
        await tap('custom-until');
        expect(isWheelShown()).toBe(true);
        expect(await wheelSettings()).toEqual({ at: [9, 30], followsPhone: true });
        await turnWheelTo(14, 35);
        expect(part('custom-end')).toHaveTextContent('ends 2:35 PM');
        await tap('custom-in');
        expect(part('custom-duration')).toHaveTextContent('30m');
    });

    test('cannot be set once it is too near, and never rolls on while the sheet is open', async () => {
        await tap('remind-custom');
        await tap('custom-until');
        await turnWheelTo(9, 6);
        expect(part('custom-set')).toBeEnabled();
        await pass(MINUTE);
        expect(part('custom-end')).toHaveTextContent('09:06 is less than 5 minutes away.');
        expect(part('custom-set')).toBeDisabled();
        await sleepUntil('09:30');
        expect(part('custom-end')).toHaveTextContent('09:06 has passed.');
        expect(part('custom-set')).toBeDisabled();
    });

    test.each([
        ['09:04', '09:07 is less than 5 minutes away.'],
        ['09:09', '09:07 has passed.'],
    ])('at %s the photo is kept without it: %s', async (time, why) => {
        await chooseUntil(9, 7);
        await sleepUntil(time);
        expect(screen.getByText(why)).toBeVisible();
        expect(part('shutter-bell')).toBeNull();
        await shoot();
        expect(part('capture-toast')).toHaveTextContent(`Photo kept, no reminder set${why}View`);
        expect([ends(), waitingAlerts(), countdownCount()]).toEqual([[null], [], 0]);
    });

    test('one that was too near is told on return, if the phone was pocketed', async () => {
        await chooseUntil(9, 7);
        await sleepUntil('09:04');
        camera.shotMs = 2 * SECOND;
        await shoot();
        await pass(200);
        await leave();
        await pass(25 * SECOND);
        await comeBack();
        expect(part('capture-toast')).toHaveTextContent(/no reminder set/);
    });

    test('can be set from Detail', async () => {
        await shoot();
        for (const id of ['last-shot', 'reminder-add', 'reminder-custom', 'custom-until'])
            await tap(id);
        await turnWheelTo(8, 15);
        expect(part('custom-end')).toHaveTextContent('ends Wed 08:15');
        await tap('Set reminder');
        expect(ends()).toEqual(['2027-03-03T08:15:00.000Z']);
    });

    test.each([
        ['09:20:45', [11, 0]],
        ['10:58:30', [11, 4]],
    ])('at %s it starts as near as it can to the end that it replaces', async (time, at) => {
        await shoot('remind-2h');
        await sleepUntil(time);
        for (const id of ['reminder-pill', 'reminder-change', 'reminder-custom', 'custom-until'])
            await tap(id);
        expect((await wheelSettings()).at).toEqual(at);
    });
});

test('a chosen Custom chip puts a bell on the shutter, reopens its wheel, and can be cleared', async () => {
    expect(part('shutter-bell')).toBeNull();
    await chooseUntil(14, 35);
    expect(part('shutter-bell')).toBeVisible();
    expect(part('shutter')).toHaveAccessibleName('Take photo and set the reminder');
    await tap('remind-custom');
    expect(part('custom-until')).toBeChecked();
    expect(isWheelShown()).toBe(true);
    expect((await wheelSettings()).at).toEqual([14, 35]);
    expect(part('custom-set')).toHaveTextContent('Set for next photo');
    await tap('custom-clear');
    await pass(300);
    expect(part('shutter-bell')).toBeNull();
    await shoot();
    expect(ends()).toEqual([null]);
});

test('an unused chip lapses after 10 minutes', async () => {
    await tap('remind-1h');
    await pass(10 * MINUTE - 1);
    expect(part('remind-1h')).toBeChecked();
    await pass(1);
    expect(part('remind-1h')).not.toBeChecked();
    expect(part('shutter-bell')).toBeNull();
    await shoot();
    expect(ends()).toEqual([null]);
});

test('it lapses while the app sleeps, and one tap chooses it again', async () => {
    await tap('remind-1h');
    await sleepUntil('18:00');
    expect(part('remind-1h')).not.toBeChecked();
    await shoot('remind-1h');
    expect(ends()).toEqual(['2027-03-02T19:00:00.000Z']);
});

test('a double press makes one reminder, and still tells of it', async () => {
    camera.shotMs = 400;
    await shoot('remind-2h');
    await shoot();
    await pass(800);
    expect(ends().sort()).toEqual(['2027-03-02T11:00:00.300Z', null]);
    expect(part('capture-toast')).toHaveTextContent(/Reminder in 2h, ends 11:00 \(first photo\)/);
    await pass(5 * SECOND);
    await shoot();
    await pass(400);
    expect(part('capture-toast')).toHaveTextContent('Expires in 24hView');
});

test('the last shot stays beside the shutter for as long as it lives', async () => {
    expect(part('last-shot')).toBeNull();
    await shoot();
    await pass(MINUTE);
    await shoot();
    await stayClosedFor(HOUR);
    await launch();
    for (const id of ['last-shot', 'reminder-add', 'reminder-in-60']) await tap(id);
    expect(stored().find(({ reminder }) => reminder).scrap.createdAt).toContain('T09:01');
    await stayClosedFor(23 * HOUR - 1);
    await launch();
    expect(part('last-shot')).toBeVisible();
    await pass(1);
    expect(part('last-shot')).toBeNull();
});

test.each(['last-shot', 'reminder-pill'])(
    'a shot’s toast does not cover the photo that %s opens',
    async (id) => {
        await shoot('remind-2h');
        expect(part('capture-toast')).not.toBeNull();
        await tap(id);
        expect(part('detail-image')).not.toBeNull();
        expect(part('capture-toast')).toBeNull();
    }
);
