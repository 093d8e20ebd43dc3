import { HOUR, MINUTE, SECOND } from '@/core/rules/units';
import { core } from '@/stores/core';
import { clearShade, switchOffFor } from '@/testing/native/android-power';
import { location } from '@/testing/native/location';
import { countdownsShown, swipeCountdown } from '@/testing/native/lock-screen';
import { blockSharedThread } from '@/testing/native/module';
import { notifications } from '@/testing/native/notifications';
import { activityKit } from '@/testing/native/widgets';
import {
    happen,
    install,
    isIos,
    launch,
    pass,
    quit,
    shoot,
    stayClosedFor,
    stored,
    tap,
    withFreshPhone,
} from '@/testing/phone';

withFreshPhone();

beforeEach(async () => {
    notifications.permission.status = 'granted';
    location.permission.status = 'granted';
    await install();
});

const labels = () => countdownsShown().map(({ buttons }) => buttons.map(({ label }) => label));
const alertsShown = () => [...notifications.showing.values()].map(({ content }) => content.title);

test('a countdown gains Navigate in place once the location comes', async () => {
    await shoot('remind-2h');
    const [{ id }] = countdownsShown();
    expect(labels()).toEqual([['+15 min', 'Done']]);
    location.moveTo({ lat: 41.853, lon: 12.4888, accuracyM: 5 });
    await pass(2 * SECOND);
    expect(labels()).toEqual([['+15 min', 'Done', 'Navigate']]);
    expect(countdownsShown()[0].id).toBe(id);
});

test('a swiped countdown stays away through a new note and a restart, and its alerts come', async () => {
    await shoot('remind-2h');
    swipeCountdown();
    await happen(() => core().setNote(stored()[0].scrap.id, 'P3 row F'));
    await quit();
    await launch();
    expect(countdownsShown()).toEqual([]);
    await stayClosedFor(2 * HOUR);
    expect(alertsShown()).toEqual(['Parking time ends in 10 min', "Time's up"]);
});

if (isIos) {
    test('an activity that release 1.0.0 started gains its title and buttons at launch', async () => {
        await shoot('remind-2h');
        await quit();
        const [before] = countdownsShown();
        activityKit.activities.get(before.id).props = {
            setAt: before.setAt,
            fireAt: before.fireAt,
        };
        await launch();
        expect(countdownsShown()).toEqual([before]);
    });
} else {
    test('both alerts of a shot vibrate', async () => {
        await shoot('remind-2h');
        const channels = [...notifications.waiting.values()].map(notifications.channelOf);
        expect(channels).toMatchObject([{ enableVibrate: true }, { enableVibrate: true }]);
    });

    test("a countdown does not wait while Expo's shared thread is held", async () => {
        await shoot();
        void blockSharedThread(15 * SECOND);
        await happen(() => core().setReminder(stored()[0].scrap.id, { minutes: 60 }));
        expect([countdownsShown().length, notifications.waiting.size]).toEqual([1, 0]);
    });

    test('a countdown that a force stop cleared returns at launch', async () => {
        await shoot('remind-2h');
        const before = countdownsShown();
        await quit();
        clearShade();
        await launch();
        expect(countdownsShown()).toEqual([before[0]]);
    });

    async function switchCountdownsOff() {
        await tap('tab-settings');
        await tap('live-countdown');
    }

    test.each([
        ['showing', () => {}, 1],
        ['swiped away', () => swipeCountdown(), 0],
        ['switched off', switchCountdownsOff, 0],
    ])(
        'with the countdown %s, an end missed while off is announced once',
        async (_case, prepare, returning) => {
            await shoot('remind-1h');
            await prepare();
            await quit();
            switchOffFor(10 * MINUTE);
            expect([countdownsShown().length, alertsShown()]).toEqual([returning, []]);

            switchOffFor(HOUR);
            await launch();
            expect([countdownsShown(), alertsShown()]).toEqual([[], ["Time's up"]]);

            await quit();
            switchOffFor(MINUTE);
            expect(alertsShown()).toEqual([]);
        }
    );
}
