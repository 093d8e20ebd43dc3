import { createWorld, launchedWorld, START, settle } from '@/testing/world';
import { DAY, HOUR, MINUTE } from '../rules/units';

const texts = (alerts) => [...alerts.values()].map(({ text }) => text);
const countdownIds = (world) => [...world.countdowns.active.keys()];

async function foreground(world) {
    world.core.enterBackground();
    await world.core.enterForeground();
}

describe('rules', () => {
    test("a 1h lifetime with the +1h chip keeps the photo and still sends Time's up", async () => {
        const world = await launchedWorld();
        await world.core.saveSettings({ defaultLifetimeMinutes: 60 });
        const id = await world.shoot(60);
        await world.pass(HOUR);
        expect(texts(world.alerts.showing)).toEqual(['Parking time ends in 10 min', "Time's up"]);
        await world.core.cancelReminder(id);
        await settle();
        expect(world.entry(id).scrap.expiresAt).toBe(START + 2 * HOUR);
        expect(world.alerts.showing.size).toBe(0);
    });

    test('a 5-minute reminder says "ends in 4 min"', async () => {
        const world = await launchedWorld();
        await world.shoot(5);
        await world.pass(MINUTE);
        expect(texts(world.alerts.showing)).toEqual(['Parking time ends in 4 min']);
        expect(world.stored()[0].reminder.state).toBe('alerted');
    });

    test('one outside 5 minutes to 24 hours is refused, and the old one stays', async () => {
        const world = await launchedWorld();
        const id = await world.shoot(1430);
        await expect(world.core.setReminder(id, { minutes: 3 })).rejects.toThrow(
            '5 minutes to 24 hours'
        );
        await expect(world.core.topUpReminder(id, 15)).rejects.toThrow('5 minutes to 24 hours');
        expect(world.entry(id).reminder.fireAt).toBe(START + 1430 * MINUTE);
    });

    test('one may carry a photo past 30 days', async () => {
        const world = await launchedWorld();
        const id = await world.shoot();
        await world.core.keepFor([id], 30);
        await world.pass(30 * DAY - MINUTE);
        await world.core.setReminder(id, { minutes: 60 });
        expect(world.entry(id).scrap.expiresAt).toBe(START + 30 * DAY + 119 * MINUTE);
    });
});

describe('alerts', () => {
    test.each(['during', 'after'])(
        'are set with no timer when the phone is pocketed %s the shot',
        async (when) => {
            const world = await launchedWorld();
            const take = () => {
                if (when === 'during') world.core.enterBackground();
                return world.take();
            };
            await world.core.capture(take, { minutes: 60 });
            world.core.enterBackground();
            await settle();
            expect([world.alerts.waiting.size, world.countdowns.active.size]).toEqual([2, 1]);
        }
    );

    test('a system that has forgotten them gets each future one back once, and no past one', async () => {
        const world = await launchedWorld();
        await world.shoot(60);
        await world.shoot(120);
        world.kill();
        world.alerts.waiting.clear();
        await world.pass(55 * MINUTE);
        world.alerts.scheduled.length = 0;
        await world.launch();
        await foreground(world);
        expect(world.alerts.scheduled).toHaveLength(3);
        expect([...world.alerts.waiting.values()].map(({ at }) => (at - START) / MINUTE)).toEqual([
            60, 110, 120,
        ]);
    });

    test('those still listed are armed again at launch, and a due one is left to arrive', async () => {
        const world = await launchedWorld();
        await world.shoot(60);
        world.kill();
        world.clock.advance(55 * MINUTE);
        world.alerts.scheduled.length = 0;
        await world.launch();
        expect(world.alerts.scheduled).toEqual([expect.stringMatching(/:up$/)]);
        expect(world.alerts.waiting.size).toBe(2);
    });

    test('40 reminders give iOS the soonest 64, and the rest as room is made', async () => {
        const world = await launchedWorld({ alertCapacity: 64 });
        for (let count = 40; count > 0; count--) await world.shoot(count * 30);
        const latest = () =>
            (Math.max(...[...world.alerts.waiting.values()].map(({ at }) => at)) - START) / MINUTE;
        expect([world.alerts.waiting.size, latest()]).toEqual([64, 32 * 30]);
        await world.pass(8 * 30 * MINUTE);
        expect([world.alerts.waiting.size, latest()]).toEqual([64, 40 * 30]);
    });

    test('one that the system refuses is reported, and tried again', async () => {
        const world = createWorld();
        const scheduleAlert = jest.fn().mockRejectedValue(new Error('No'));
        const { state } = await world.launch({ alerts: { ...world.alerts, scheduleAlert } });
        await world.shoot(60);
        expect(state.getState().alertsFailed).toBe(true);
        scheduleAlert.mockImplementation(world.alerts.scheduleAlert);
        await world.pass(MINUTE);
        expect([state.getState().alertsFailed, world.alerts.waiting.size]).toEqual([false, 2]);
    });
});

describe('countdowns', () => {
    test('when the system refuses one, all else works', async () => {
        const world = await launchedWorld();
        world.countdowns.refusing = true;
        const id = await world.shoot(120);
        expect(world.entry(id).reminder).toMatchObject({
            state: 'scheduled',
            liveActivityId: null,
        });
        expect(world.alerts.waiting.size).toBe(2);
    });

    test('a kill between starting one and storing its id leaves exactly one', async () => {
        const world = createWorld();
        const startCountdown = (countdown) =>
            new Promise(() => world.countdowns.startCountdown(countdown));
        await world.launch({ countdowns: { ...world.countdowns, startCountdown } });
        const id = await world.shoot(120);
        expect([world.countdowns.active.size, world.stored()[0].reminder.liveActivityId]).toEqual([
            1,
            null,
        ]);
        await world.launch();
        expect(countdownIds(world)).toEqual([world.entry(id).reminder.liveActivityId]);
    });

    test('one that was swiped away stays away, until a new time or the toggle', async () => {
        const world = await launchedWorld({ countdownLimit: 8 * HOUR });
        const id = await world.shoot(12 * 60);
        world.countdowns.active.clear();
        await world.launch();
        await world.pass(9 * HOUR);
        await foreground(world);
        expect(countdownIds(world)).toEqual([]);

        await world.core.topUpReminder(id, 15);
        await settle();
        expect(countdownIds(world)).toHaveLength(1);
        world.countdowns.active.clear();
        await world.core.saveSettings({ liveCountdownEnabled: false });
        await world.core.saveSettings({ liveCountdownEnabled: true });
        await settle();
        expect(countdownIds(world)).toHaveLength(1);
    });

    test('on iOS a 12-hour one starts at once, and is renewed until it will last', async () => {
        const world = await launchedWorld({ countdownLimit: 8 * HOUR });
        await world.shoot(12 * 60);
        const seen = [countdownIds(world)];
        for (const hours of [3, 2, 1]) {
            await world.pass(hours * HOUR);
            await foreground(world);
            seen.push(countdownIds(world));
        }
        expect(seen).toEqual([['countdown-1'], ['countdown-2'], ['countdown-3'], ['countdown-3']]);
    });

    test('one that iOS ended after 8 hours returns with the app', async () => {
        const world = await launchedWorld({ countdownLimit: 8 * HOUR });
        await world.shoot(12 * 60);
        world.kill();
        await world.pass(9 * HOUR);
        world.countdowns.active.clear();
        await world.launch();
        expect([...world.countdowns.active.values()]).toMatchObject([
            { fireAt: START + 12 * HOUR },
        ]);
    });
});
