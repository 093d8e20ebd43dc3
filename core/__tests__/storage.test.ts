import { jpegAt } from '@/testing/sample-images';
import { stockWorld } from '@/testing/stock';
import { createWorld, launchedWorld, START, settle } from '@/testing/world';
import { keyOf } from '../records/codec';
import { DAY, HOUR, MINUTE } from '../rules/units';
import format1 from './format-1.json';

const snapshot = (world) => [
    new Map(world.records.values),
    new Map(world.files.folder),
    new Map(world.alerts.waiting),
];
const refuse = () => Promise.reject(new Error('ENOSPC'));

test('the frozen sample of format 1 opens whole, and is left as it was', async () => {
    const world = createWorld();
    for (const [key, lines] of Object.entries(format1.records))
        world.records.values.set(key, lines.join('\n'));
    for (const name of format1.files) world.files.folder.set(name, new Uint8Array(1));
    world.files.folder.set(format1.inbox, jpegAt(-8.6310528, 115.0952694));
    world.countdowns.active.set('activity-3', {});
    const { state } = await world.launch();

    const read = (line) =>
        JSON.parse(line, (key, it) =>
            key === 'version' ? undefined : /At$/.test(key) ? Date.parse(it) : it
        );
    const lines = format1.records['scraps/records/1'];
    // Fields that were added since take their defaults.
    expect(world.live().slice(0, 2)).toMatchObject(lines.map(read));
    expect(world.warnings).toEqual([]);
    expect(state.getState().settings).toMatchObject(read(format1.records['scraps/settings'][0]));
    expect(world.live()[2].scrap).toMatchObject({
        lat: expect.closeTo(-8.6310528, 6),
        lon: expect.closeTo(115.0952694, 6),
        expiresAt: START + 350 * MINUTE,
    });
    expect(world.records.values.get('scraps/records/1')).toBe(lines.join('\n'));
    expect(world.records.values.get('scraps/imported')).toContain('9d1c7e20');
    expect([...world.files.folder.keys()]).toEqual(expect.arrayContaining(format1.files));
});

test('a damaged record costs only its own details', async () => {
    const world = createWorld();
    const entries = stockWorld(world, 200);
    const [key, text] = [...world.records.values].find(([, it]) => it.includes('\n'));
    const { id } = JSON.parse(text.split('\n')[0]).scrap;
    world.records.values.set(key, text.replace('"expiresAt"', '\u0000'));
    await world.launch();
    for (const { scrap } of entries) {
        const lost = {
            lat: null,
            lon: null,
            accuracyM: null,
            address: null,
            geocodeStatus: 'none',
        };
        expect(world.entry(scrap.id).scrap).toEqual(
            scrap.id === id ? { ...scrap, ...lost } : scrap
        );
    }
    expect(world.stored()).toHaveLength(200);
    expect(world.warnings).toEqual([`Skipped damaged data in ${key}`]);
});

test('a damaged setting costs only itself', async () => {
    const world = createWorld();
    world.records.values.set(
        'scraps/settings',
        '{"version":1,"defaultLifetimeMinutes":60,"reminderLeadMinutes":"x"}'
    );
    const { state } = await world.launch();
    expect(state.getState().settings).toMatchObject({
        defaultLifetimeMinutes: 60,
        reminderLeadMinutes: 10,
    });
    expect(world.warnings).toEqual(['Skipped damaged data in scraps/settings']);
});

test('a record without its photo is purged, and stray files are erased', async () => {
    const world = await launchedWorld();
    const id = await world.shoot(60);
    world.files.folder.delete(world.entry(id).scrap.filePath);
    for (const name of ['stray.jpg', `${id}.part`]) world.files.folder.set(name, new Uint8Array(1));
    await world.take();
    await world.launch();
    expect([
        world.stored().length,
        world.files.folder.size,
        world.files.outside.size,
        world.alerts.waiting.size,
    ]).toEqual([0, 0, 0, 0]);
});

test('a shot in flight is spared by an audit', async () => {
    const world = await launchedWorld();
    const { scrap } = await world.core.capture(async () => {
        const uri = await world.take();
        await world.core.catchUp();
        return uri;
    });
    expect(world.files.folder.has(scrap.filePath)).toBe(true);
});

test.each([
    ['unreadable', (world) => ({ records: { ...world.records, read: refuse } })],
    ['unreadable', (world) => ({ files: { ...world.files, list: refuse } })],
    ['newer', (world) => void world.records.values.set('scraps/records/9', '{"version":2}')],
])('a store that is %s is left untouched, and says so', async (storage, spoil) => {
    const world = await launchedWorld();
    await world.shoot(60);
    const overrides = spoil(world);
    const before = snapshot(world);
    const core = await world.launch(overrides);
    expect(core.state.getState().storage).toBe(storage);
    await expect(world.shoot()).rejects.toThrow(/Your photos/);
    await expect(core.saveSettings({ onboardingDone: true })).rejects.toThrow(/Your photos/);
    expect(snapshot(world)).toEqual(before);
});

test('a read that succeeds later opens the store', async () => {
    const world = await launchedWorld();
    await world.shoot();
    const read = jest.fn(world.records.read).mockImplementationOnce(refuse);
    const core = await world.launch({ records: { ...world.records, read } });
    await core.enterForeground();
    expect([core.state.getState().storage, world.live().length]).toEqual(['ready', 1]);
});

describe('with one key unreadable for good', () => {
    async function spoiledWorld() {
        const world = createWorld();
        const entries = stockWorld(world, 200, { halfExpired: true });
        const badKey = keyOf(entries[0].scrap.id);
        const badValue = world.records.values.get(badKey);
        const read = async (keys) => {
            const values = await world.records.read(keys);
            return values.includes(badValue) ? refuse() : values;
        };
        await world.launch({ records: { ...world.records, read } });
        return { world, badKey, live: entries.filter(({ scrap }) => scrap.expiresAt > START) };
    }

    test('photos are still erased on time', async () => {
        const { world } = await spoiledWorld();
        const photos = () => [...world.files.folder.keys()].filter((name) => name.endsWith('.jpg'));
        expect(photos()).toHaveLength(200);
        await world.pass(DAY);
        expect(photos()).toEqual([]);
    });

    test('a rebuild keeps every photo and deadline, and loses only that key’s details', async () => {
        const { world, badKey, live } = await spoiledWorld();
        await world.core.rebuildStorage();
        expect(world.stored()).toHaveLength(100);
        for (const { scrap } of live) {
            const address = keyOf(scrap.id) === badKey ? null : scrap.address;
            expect(world.entry(scrap.id).scrap).toMatchObject({
                expiresAt: scrap.expiresAt,
                address,
            });
        }
    });
});

test('a listing that is wrongly empty erases nothing', async () => {
    const world = createWorld();
    const [{ scrap }] = stockWorld(world, 100);
    const before = snapshot(world);
    const core = await world.launch({ files: { ...world.files, list: async () => [] } });
    expect([world.live().length, snapshot(world)]).toEqual([100, before]);
    await core.extend(scrap.id);
    expect(world.files.folder.size).toBe(300);
});

test('one file that will not go shields no other', async () => {
    const world = createWorld();
    const [{ scrap }] = stockWorld(world, 100);
    for (const name of ['stray-1', 'stray-2']) world.files.folder.set(name, new Uint8Array(1));
    const stuck = [scrap.filePath, 'stray-1'];
    const remove = (name) => (stuck.includes(name) ? refuse() : world.files.remove(name));
    await world.launch({ files: { ...world.files, remove } });
    await world.pass(DAY);
    expect([...world.files.folder.keys()]).toEqual([...stuck, `${scrap.id}.0.due`]);
});

test('expired files are erased on a full disk, and a failed erase is tried again', async () => {
    const world = await launchedWorld();
    const id = await world.shoot();
    const { filePath } = world.entry(id).scrap;
    const remove = jest.fn(world.files.remove);
    await world.launch({
        records: { ...world.records, write: refuse },
        files: { ...world.files, remove },
    });
    remove.mockImplementationOnce(refuse);
    await world.pass(DAY);
    expect(world.files.folder.has(filePath)).toBe(true);
    await world.pass(MINUTE);
    expect([...world.files.folder.keys()]).toEqual([`${id}.0.due`]);
});

test('a photo that the eraser took stays gone when the clock is set back', async () => {
    const world = await launchedWorld();
    await world.shoot();
    world.core.enterBackground();
    world.eraser.ring(START + DAY);
    await world.core.enterForeground();
    expect([world.live(), world.stored(), world.files.folder.size]).toEqual([[], [], 0]);
});

test('an action on an expired Scrap does nothing, and says so', async () => {
    const world = await launchedWorld();
    const id = await world.shoot();
    world.core.enterBackground();
    await world.pass(DAY);
    const before = snapshot(world);
    const { core } = world;
    for (const action of [core.extend, core.cancelReminder, (it) => core.setNote(it, 'P3')]) {
        await expect(action(id)).rejects.toThrow('This photo has expired');
    }
    await expect(core.setReminder(id, { minutes: 60 })).rejects.toThrow('This photo has expired');
    for (const action of [core.saveToLibrary, core.deleteScraps, (ids) => core.keepFor(ids, 3)]) {
        expect(await action([id])).toMatchObject({ done: [], expired: 1 });
    }
    expect(snapshot(world)).toEqual(before);
});

test('the 5,001st Scrap is refused before the camera fires, and the 5,000 stay whole', async () => {
    const world = createWorld();
    const [{ scrap }] = stockWorld(world, 5000);
    const core = await world.launch();
    const before = snapshot(world);
    const take = jest.fn(world.take);
    await expect(core.capture(take)).rejects.toThrow('up to 5,000 photos');
    expect(take).not.toHaveBeenCalled();
    expect(snapshot(world)).toEqual(before);
    await core.deleteScraps([scrap.id]);
    await world.shoot();
    expect(world.live()).toHaveLength(5000);
});

test('sweeping 1,000 of 2,000 takes at most 128 writes, and a shot goes ahead of it', async () => {
    const world = createWorld();
    stockWorld(world, 2000, { halfExpired: true });
    let shot = null;
    const write = jest.fn(async (key, value) => {
        shot ??= world.core.capture(() => world.take());
        await world.records.write(key, value);
    });
    await world.launch({ records: { ...world.records, write } });
    await settle();
    const { id } = (await shot).scrap;
    expect(
        write.mock.calls.findIndex(([key, value]) => key === keyOf(id) && value.includes(id))
    ).toBeLessThan(3);
    // The shot wrote its record, and then its thumbnail's name.
    expect(write.mock.calls.length - 2).toBeLessThanOrEqual(128);
    expect([world.stored().length, world.files.folder.size]).toEqual([1001, 3003]);
});

test('a camera that hangs does not hold up an erasure', async () => {
    const world = await launchedWorld();
    await world.core.saveSettings({ defaultLifetimeMinutes: 60 });
    for (let count = 0; count < 3; count++) await world.shoot();
    void world.core.capture(() => new Promise(() => {}));
    await world.pass(HOUR);
    expect([world.stored(), await world.files.usedBytes()]).toEqual([[], 0]);
});
