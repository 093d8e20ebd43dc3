import { gif } from '@/testing/sample-images';
import { launchedWorld, settle } from '@/testing/world';
import { HOUR, MINUTE } from '../rules/units';

const SET_THE_DATE = 'The phone’s date is wrong. Set the date and time, then try again.';

test('a phone that thinks it is 2001 refuses a shot and a share, and says why', async () => {
    const world = await launchedWorld({ start: Date.parse('2001-01-01T00:00:00Z') });
    const take = jest.fn(world.take);
    await expect(world.core.capture(take, { minutes: 60 })).rejects.toThrow(SET_THE_DATE);
    expect(await world.share([['a', gif()]])).toEqual({ added: 0, problems: [SET_THE_DATE] });
    expect([take.mock.calls, world.files.folder.size, world.alerts.waiting.size]).toEqual([
        [],
        0,
        0,
    ]);
});

test.each([
    ['the first alert', 55 * MINUTE, ["Time's up"]],
    ['the end', HOUR, []],
])('setting the clock back after %s repeats no alert', async (_, passed, stillToCome) => {
    const world = await launchedWorld();
    await world.shoot(60);
    await world.pass(passed);
    world.alerts.showing.clear();
    await world.pass(-30 * MINUTE);
    await world.launch();
    expect([...world.alerts.waiting.values()].map(({ text }) => text)).toEqual(stillToCome);
    expect(world.countdowns.active.size).toBe(stillToCome.length);
});

test('alerts that came while the app was closed are not repeated either, while they show', async () => {
    const world = await launchedWorld();
    await world.shoot(60);
    world.kill();
    for (const ms of [HOUR, -30 * MINUTE]) await world.pass(ms);
    await world.launch();
    await settle();
    expect([world.alerts.waiting.size, world.alerts.showing.size]).toEqual([0, 2]);
});
