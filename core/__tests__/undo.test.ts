import { stockWorld } from '@/testing/stock';
import { createWorld, launchedWorld, START, settle } from '@/testing/world';
import { DAY, HOUR, SECOND } from '../rules/units';

async function justDeleted() {
    const world = await launchedWorld();
    const id = await world.shoot(120);
    const before = world.entry(id);
    const { undoUntil } = await world.core.deleteScraps([id]);
    await settle();
    return { world, id, before, undoUntil };
}

test('Delete ends the alerts and the countdown at once, and Undo brings everything back', async () => {
    const { world, id, before, undoUntil } = await justDeleted();
    expect(undoUntil).toBe(START + 6 * SECOND);
    expect([world.live(), world.alerts.waiting.size, world.countdowns.active.size]).toEqual([
        [],
        0,
        0,
    ]);
    await world.pass(6 * SECOND - 1);
    await world.core.undoDelete([id]);
    await world.pass(HOUR);
    world.eraser.ring(world.clock.now());
    await world.launch();
    expect(world.live()).toMatchObject([
        { scrap: before.scrap, reminder: { fireAt: START + 2 * HOUR } },
    ]);
    expect([world.alerts.waiting.size, world.countdowns.active.size]).toEqual([2, 1]);
});

test.each([
    ['its time is up', (world) => world.pass(6 * SECOND)],
    ['the app is left', (world) => world.core.enterBackground()],
    ['the app is killed and opened again', (world) => world.launch()],
])('Undo ends, and the bytes go, when %s', async (_, end) => {
    const { world, id } = await justDeleted();
    await end(world);
    await settle();
    expect([world.stored(), world.files.folder.size]).toEqual([[], 0]);
    expect(await world.core.undoDelete([id])).toMatchObject({ done: [], expired: 1 });
});

test('after a kill, the eraser takes the bytes at the end of Undo', async () => {
    const { world, undoUntil } = await justDeleted();
    world.kill();
    expect(world.eraser.alarmAt).toBe(undoUntil);
    world.eraser.ring(undoUntil);
    expect(await world.files.usedBytes()).toBe(0);
});

test('Undo does not bring back a photo that has expired meanwhile', async () => {
    const world = await launchedWorld();
    const id = await world.shoot();
    await world.pass(DAY - SECOND);
    await world.core.deleteScraps([id]);
    await world.pass(SECOND);
    expect(await world.core.undoDelete([id])).toMatchObject({ done: [], expired: 1 });
    expect(world.files.folder.size).toBe(0);
});

test('on a full disk Delete erases at once, and offers no Undo', async () => {
    const world = await launchedWorld();
    const id = await world.shoot();
    const write = () => Promise.reject(new Error('ENOSPC'));
    const core = await world.launch({ records: { ...world.records, write } });
    expect(await core.deleteScraps([id])).toMatchObject({
        done: [{}],
        errors: [],
        undoUntil: null,
    });
    expect([world.live(), await world.files.usedBytes()]).toEqual([[], 0]);
});

describe('500 of 2,000 photos', () => {
    async function selection() {
        const world = createWorld();
        const ids = stockWorld(world, 2000)
            .slice(0, 500)
            .map(({ scrap }) => scrap.id);
        const write = jest.fn(world.records.write);
        await world.launch({ records: { ...world.records, write } });
        return { world, ids, write };
    }

    test('are kept in at most 64 writes, and a shot goes ahead of them', async () => {
        const { world, ids, write } = await selection();
        const keeping = world.core.keepFor(ids, 7);
        await world.core.capture(() => world.take());
        expect(write.mock.calls.length).toBeLessThan(5);
        expect((await keeping).done).toHaveLength(500);
        // The shot wrote its record, and then its thumbnail's name.
        expect(write.mock.calls.length - 2).toBeLessThanOrEqual(64);
    });

    test('are deleted and erased in at most 128', async () => {
        const { world, ids, write } = await selection();
        const { undoUntil } = await world.core.deleteScraps(ids);
        await settle();
        await world.pass(undoUntil - START);
        expect([world.stored().length, world.files.folder.size]).toEqual([1500, 4500]);
        expect(write.mock.calls.length).toBeLessThanOrEqual(128);
    });
});
