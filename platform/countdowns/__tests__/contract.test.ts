import { Platform } from 'react-native';
import { linkButton, scrapLink } from '@/core/rules/links';
import { HOUR } from '@/core/rules/units';
import { countdowns as phone } from '@/platform/countdowns';
import { createCountdownsStandIn } from '@/platform/countdowns/stand-in';
import { setAppState, wakeInBackground } from '@/testing/native/app-state';
import { countdownsShown, swipeCountdown } from '@/testing/native/lock-screen';
import { notifications } from '@/testing/native/notifications';
import { androidSystem } from '@/testing/native/scraps-native';
import { activityKit } from '@/testing/native/widgets';

const setAt = Date.now();
const countdown = {
    title: 'Parking time',
    link: scrapLink('abc'),
    buttons: [linkButton('r1', 'done')],
    setAt,
    fireAt: setAt + 2 * HOUR,
};
const changed = {
    ...countdown,
    title: 'P3 row F',
    buttons: [...countdown.buttons, linkButton('r1', 'navigate')],
};

beforeEach(() => {
    androidSystem.reset();
    activityKit.reset();
    notifications.permission.status = 'granted';
});

const versions = {
    phone: () => ({
        countdowns: phone,
        shown: countdownsShown,
        swipe: (id) => swipeCountdown({ id }),
        refuse() {
            androidSystem.notificationsOn = false;
            activityKit.allowed = false;
        },
    }),
    'stand-in': () => {
        const countdowns = createCountdownsStandIn();
        return {
            countdowns,
            shown: () => [...countdowns.active].map(([id, it]) => ({ id, ...it })),
            swipe: (id) => countdowns.active.delete(id),
            refuse: () => Object.assign(countdowns, { refusing: true }),
        };
    },
};

describe.each(Object.entries(versions))('the %s version', (_name, create) => {
    it('gives each start a new id, even for the same countdown, and lists them all', async () => {
        const { countdowns } = create();
        const first = await countdowns.startCountdown(countdown);
        const second = await countdowns.startCountdown(countdown);
        expect(first).not.toBe(second);
        expect(await countdowns.list()).toEqual([first, second]);
    });

    it('ends only the one named', async () => {
        const { countdowns } = create();
        const first = await countdowns.startCountdown(countdown);
        const second = await countdowns.startCountdown(countdown);
        await countdowns.end(first);
        expect(await countdowns.list()).toEqual([second]);
    });

    it('changes the title and buttons of only the one named', async () => {
        const { countdowns, shown } = create();
        const first = await countdowns.startCountdown(countdown);
        const second = await countdowns.startCountdown(countdown);
        await countdowns.update(first, changed);
        expect(shown()).toEqual([
            { id: first, ...changed },
            { id: second, ...countdown },
        ]);
    });

    it('never brings back one that was swiped away', async () => {
        const { countdowns, shown, swipe } = create();
        const id = await countdowns.startCountdown(countdown);
        swipe(id);
        await countdowns.update(id, changed);
        expect(await countdowns.list()).toEqual([]);
        expect(shown()).toEqual([]);
    });

    it('takes an unknown or ended id as no error', async () => {
        const { countdowns } = create();
        const id = await countdowns.startCountdown(countdown);
        await countdowns.end(id);
        await expect(countdowns.end(id)).resolves.toBeUndefined();
        await expect(countdowns.end('unknown')).resolves.toBeUndefined();
    });

    it('rejects, and starts nothing, when the system refuses', async () => {
        const { countdowns, refuse } = create();
        refuse();
        await expect(countdowns.startCountdown(countdown)).rejects.toThrow();
        expect(await countdowns.list()).toEqual([]);
    });
});

if (Platform.OS === 'ios') {
    it('makes a Live Activity stale at zero, after an update too', async () => {
        const id = await phone.startCountdown(countdown);
        expect(activityKit.activities.get(id).staleDate).toBe(countdown.fireAt);
        await phone.update(id, changed);
        expect(activityKit.activities.get(id).staleDate).toBe(countdown.fireAt);
        expect(phone.maxDurationMs).toBe(8 * HOUR);
    });

    it('can change and end a Live Activity in the background, but not start one', async () => {
        const id = await phone.startCountdown(countdown);
        setAppState('background');
        wakeInBackground();
        await expect(phone.startCountdown(countdown)).rejects.toThrow('not foreground');
        await phone.update(id, changed);
        expect(countdownsShown()).toEqual([{ id, ...changed }]);
        await phone.end(id);
        expect([countdownsShown(), activityKit.lingering.size]).toEqual([[], 0]);
    });
} else {
    it('sets no limit on how long a notification counts down', () => {
        expect(phone.maxDurationMs).toBeGreaterThan(24 * HOUR);
    });
}
