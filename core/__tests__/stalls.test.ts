import { gif } from '@/testing/sample-images';
import { createWorld, launchedWorld, START, settle } from '@/testing/world';
import { DAY, HOUR, MINUTE, SECOND } from '../rules/units';

const never = () => new Promise(() => {});

/** A world in which one call is a mock, that goes on to the stand-in unless told otherwise. */
async function worldWithMocked(port, name) {
    const world = createWorld();
    const call = jest.fn(world[port][name]);
    await world.launch({ [port]: { ...world[port], [name]: call } });
    const slowBy = (ms) =>
        call.mockImplementationOnce(async (...args) => {
            await new Promise((resume) => world.clock.after(ms, resume));
            return world[port][name](...args);
        });
    return { world, call, slowBy };
}

describe.each([
    ['alerts', 'scheduleAlert'],
    ['alerts', 'list'],
    ['alerts', 'access'],
    ['countdowns', 'startCountdown'],
    ['countdowns', 'list'],
    ['eraser', 'arm'],
])('when %s.%s never answers', (port, name) => {
    test('the shutter, Extend, Delete and the sweep go on', async () => {
        const { world, call } = await worldWithMocked(port, name);
        call.mockImplementation(never);
        const [kept, deleted] = [await world.shoot(60), await world.shoot(60), await world.shoot()];
        await world.core.extend(kept);
        await world.core.deleteScraps([deleted]);
        await world.pass(DAY);
        expect(world.stored().map(({ scrap }) => scrap.id)).toEqual([kept]);
        expect(world.files.folder.size).toBe(3);
    });

    test('the next try sets everything', async () => {
        const { world, call } = await worldWithMocked(port, name);
        call.mockImplementationOnce(never);
        await world.shoot(60);
        await world.pass(20 * SECOND);
        await world.pass(MINUTE);
        expect([world.alerts.waiting.size, world.countdowns.active.size]).toEqual([2, 1]);
        expect([world.eraser.alarmAt, world.background.tasks.size]).toEqual([START + DAY, 0]);
    });
});

test('a stalled alert does not hold up the countdown', async () => {
    const { world, call } = await worldWithMocked('alerts', 'list');
    call.mockImplementation(never);
    await world.shoot(60);
    expect(world.countdowns.active.size).toBe(1);
});

test('a camera that never answers fails with a message, and takes its reminder back', async () => {
    const world = await launchedWorld();
    const shot = world.core.capture(never, { minutes: 60 }).catch(({ message }) => message);
    await settle();
    expect([world.alerts.waiting.size, world.countdowns.active.size]).toEqual([2, 1]);
    await world.pass(20 * SECOND);
    expect(await shot).toBe('The camera did not answer. Try again.');
    expect([world.alerts.waiting.size, world.countdowns.active.size]).toEqual([0, 0]);
    await world.shoot();
    expect(world.stored()).toHaveLength(1);
});

test('a thumbnail that never answers blocks no share, and leaves no copy past its time', async () => {
    const { world, call } = await worldWithMocked('images', 'makeThumbnail');
    call.mockImplementationOnce(never);
    await world.share([['a', gif(1)]]);
    await world.share([['b', gif(2)]]);
    await world.pass(20 * SECOND);
    expect(world.readReports()).toEqual({
        added: 2,
        problems: ['“a” was added, but has no preview yet.'],
    });
    expect(world.files.folder.size).toBe(6);
    await world.pass(DAY);
    expect(world.files.folder.size).toBe(0);
});

test('a thumbnail that finishes after Delete is erased at once', async () => {
    const { world, call } = await worldWithMocked('images', 'makeThumbnail');
    call.mockImplementationOnce(async (_, thumbName) => {
        await new Promise((resume) => world.clock.after(10 * SECOND, resume));
        world.files.folder.set(thumbName, gif());
    });
    await world.core.deleteScraps([await world.shoot()]);
    await settle();
    for (const seconds of [6, 4]) await world.pass(seconds * SECOND);
    expect([...world.files.folder.keys()]).toEqual([]);
});

test('a Save that hangs says so, spares the rest the wait, and works the next time', async () => {
    const { world, call } = await worldWithMocked('library', 'add');
    call.mockImplementationOnce(never);
    const ids = [await world.shoot(), await world.shoot()];
    const saving = world.core.saveToLibrary(ids);
    await settle();
    await world.pass(20 * SECOND);
    expect((await saving).errors.map(({ message }) => message)).toEqual(
        Array(2).fill('The photo library did not answer. Try again.')
    );
    expect((await world.core.saveToLibrary(ids)).done).toHaveLength(2);
});

test('a Save that waits on the prompt until after zero says that the photo expired', async () => {
    const { world, slowBy } = await worldWithMocked('library', 'requestAccess');
    const id = await world.shoot();
    await world.pass(DAY - 3 * SECOND);
    slowBy(4 * SECOND);
    const saving = world.core.saveToLibrary([id]);
    await settle();
    await world.pass(4 * SECOND);
    expect(await saving).toEqual({ done: [], unchanged: 0, expired: 1, errors: [] });
});

test('Extend pressed 0.9 s before zero does not wait behind a slow call', async () => {
    const { world, slowBy } = await worldWithMocked('alerts', 'list');
    const id = await world.shoot();
    slowBy(15 * SECOND);
    await world.pass(DAY - 900);
    await world.core.extend(id);
    await world.pass(HOUR);
    expect(world.live()).toHaveLength(1);
});

test('a claim on the store that failed is made again on Retry', async () => {
    const world = createWorld();
    const claim = jest.fn(world.records.claim).mockRejectedValueOnce(new Error('No lock'));
    const core = await world.launch({ records: { ...world.records, claim } });
    expect(core.state.getState().storage).toBe('unreadable');
    await core.enterForeground();
    expect(core.state.getState().storage).toBe('ready');
});

test('prompts show one at a time, and what waits for them runs after the last', async () => {
    const { world, slowBy } = await worldWithMocked('library', 'requestAccess');
    world.alerts.granted = 'unasked';
    slowBy(SECOND);
    void world.core.saveToLibrary([await world.shoot()]);
    void world.core.requestAlerts();
    const afterwards = world.core.afterPrompts().then(() => world.alerts.granted);
    await settle();
    expect(world.alerts.granted).toBe('unasked');
    await world.pass(SECOND);
    expect(await afterwards).toBe('on');
});
