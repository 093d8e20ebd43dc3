import { launchedWorld, START, settle } from '@/testing/world';
import { linkTarget } from '../rules/links';
import { HOUR, MINUTE, SECOND } from '../rules/units';

const countdownOf = (world) => [...world.countdowns.active.values()][0];

test('a reminder reaches the system at the press, and the record adopts its countdown', async () => {
    const world = await launchedWorld();
    const slowTake = () =>
        new Promise((done) => world.clock.after(2 * SECOND, done)).then(world.take);
    const shot = world.core.capture(slowTake, { minutes: 120 });
    await settle();
    world.core.enterBackground();
    world.countdowns.refusing = true;
    await settle();
    expect([world.stored().length, world.background.tasks.size]).toEqual([0, 1]);
    await world.pass(2 * SECOND);
    expect((await shot).reminder).toMatchObject({
        fireAt: START + 2 * HOUR,
        liveActivityId: 'countdown-1',
    });
    expect([world.alerts.waiting.size, world.countdowns.active.size]).toEqual([2, 1]);
});

describe('Until', () => {
    test('stays fixed however late the shot is', async () => {
        const world = await launchedWorld();
        await world.pass(3 * MINUTE);
        const { reminder } = await world.core.capture(world.take, { until: START + HOUR });
        expect(reminder.fireAt).toBe(START + HOUR);
    });

    test('that has come too near keeps the photo, and sets nothing', async () => {
        const world = await launchedWorld();
        const { reminder } = await world.core.capture(world.take, {
            until: START + 5 * MINUTE - 1,
        });
        await settle();
        expect([reminder, world.live().length, world.alerts.waiting.size]).toEqual([null, 1, 0]);
    });
});

describe('a top-up', () => {
    test('after the end counts from the present', async () => {
        const world = await launchedWorld();
        const id = await world.shoot(60);
        await world.pass(70 * MINUTE);
        await world.core.topUpReminder(id, 15);
        await settle();
        expect(countdownOf(world).fireAt).toBe(START + 85 * MINUTE);
        expect([world.alerts.waiting.size, world.alerts.showing.size]).toEqual([2, 0]);
    });

    test('takes the lead that is set now', async () => {
        const world = await launchedWorld();
        const id = await world.shoot(60);
        await world.core.saveSettings({ reminderLeadMinutes: 5 });
        const { reminder } = await world.core.topUpReminder(id, 15);
        expect(reminder.alertAt).toBe(START + 70 * MINUTE);
    });
});

describe('a note', () => {
    test('titles the running countdown, and is the body of both alerts', async () => {
        const world = await launchedWorld();
        await world.core.setNote(await world.shoot(60), ' <b>P3</b>\n\u202erow F ');
        await settle();
        expect([...world.countdowns.active]).toMatchObject([
            ['countdown-1', { title: '<b>P3</b> row F' }],
        ]);
        expect([...world.alerts.waiting.values()].map(({ text, body }) => [text, body])).toEqual([
            ['Parking time ends in 10 min', '<b>P3</b> row F'],
            ["Time's up", '<b>P3</b> row F'],
        ]);
    });

    test('has up to 40 characters, and goes with the record', async () => {
        const world = await launchedWorld();
        const id = await world.shoot();
        await world.core.setNote(id, '🚗'.repeat(40));
        await expect(world.core.setNote(id, 'x'.repeat(41))).rejects.toThrow('up to 40 characters');
        expect(world.stored()[0].scrap.note).toBe('🚗'.repeat(40));
        await world.pass(24 * HOUR);
        expect([...world.records.values.values()].join()).not.toContain('🚗');
    });

    test('does not bring back a countdown that was swiped away', async () => {
        const world = await launchedWorld();
        const id = await world.shoot(60);
        world.countdowns.active.clear();
        await world.core.setNote(id, 'Laundry');
        await settle();
        expect(world.countdowns.active.size).toBe(0);
    });
});

test('a button acts once, however often its link comes', async () => {
    const world = await launchedWorld();
    const id = await world.shoot(60);
    const { buttons } = countdownOf(world);
    expect(buttons.map(({ label }) => label)).toEqual(['+15 min', 'Done']);
    const [topUp, done] = buttons.map(({ link }) => linkTarget(link));
    const answers = await Promise.all(
        [topUp, topUp, done].map(({ reminderId, kind }) => world.core.pressButton(reminderId, kind))
    );
    expect(answers.slice(1)).toEqual([null, null]);
    expect(world.entry(id).reminder).toMatchObject({
        fireAt: START + 75 * MINUTE,
        state: 'scheduled',
    });
});
