import { launchedWorld, START, settle } from '@/testing/world';
import { DAY, HOUR, MINUTE } from '../rules/units';

const notices = (alerts) =>
    [...alerts.values()]
        .filter(({ kind }) => kind === 'last-call')
        .map(({ at, text }) => [(at - START) / MINUTE, text]);

async function switchedOn(options) {
    const world = await launchedWorld(options);
    await world.core.saveSettings({ lastCallEnabled: true, defaultLifetimeMinutes: 360 });
    return world;
}

test('it is off by default', async () => {
    const world = await launchedWorld();
    await world.shoot();
    expect(world.alerts.waiting.size).toBe(0);
});

test('photos that go within an hour of each other share one notice', async () => {
    const world = await switchedOn();
    for (const minutes of [0, 30, 29, 1]) {
        await world.pass(minutes * MINUTE);
        await world.shoot();
    }
    expect(notices(world.alerts.waiting)).toEqual([
        [300, '3 photos go soon'],
        [360, '1 photo goes soon'],
    ]);
});

test('there is none for a saved photo, or for one that never had more than an hour', async () => {
    const world = await switchedOn();
    await world.core.saveToLibrary([await world.shoot()]);
    await world.core.saveSettings({ defaultLifetimeMinutes: 60 });
    const brief = await world.shoot();
    expect(notices(world.alerts.waiting)).toEqual([]);
    await world.core.extend(brief);
    await settle();
    expect(notices(world.alerts.waiting)).toEqual([[DAY / MINUTE, '1 photo goes soon']]);
});

test('saving the first of a group brings the rest no second notice, and it goes with the last', async () => {
    const world = await switchedOn();
    const first = await world.shoot();
    await world.pass(30 * MINUTE);
    await world.shoot();
    await world.pass(4.5 * HOUR);
    await world.core.saveToLibrary([first]);
    await world.launch();
    expect([world.alerts.waiting, world.alerts.showing].map(notices)).toEqual([
        [],
        [[300, '2 photos go soon']],
    ]);
    await world.pass(1.5 * HOUR);
    expect(world.alerts.showing.size).toBe(0);
});

test('reminders come first under the system’s limit', async () => {
    const world = await switchedOn({ alertCapacity: 2 });
    await world.shoot();
    await world.shoot(1440);
    expect([...world.alerts.waiting.values()].map(({ kind }) => kind)).toEqual(['soon', 'up']);
});
