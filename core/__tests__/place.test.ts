import { DAY } from '@/core/rules/units';
import { createWorld, launchedWorld, START, settle } from '@/testing/world';

const never = () => new Promise(() => {});

async function report(world, fix) {
    world.locator.report({
        lat: 41.8530004,
        lon: 12.4888336,
        accuracyM: 10,
        at: world.clock.now(),
        ...fix,
    });
    await settle();
}

test('a burst shares one watch and one fix', async () => {
    const world = await launchedWorld();
    for (let shot = 0; shot < 3; shot++) await world.shoot();
    expect(world.locator.watchers.size).toBe(1);
    await report(world, { accuracyM: 100 });
    await world.shoot();
    expect(world.live().map(({ scrap }) => scrap.accuracyM)).toEqual([100, 100, 100, 100]);
    await world.pass(5000);
    expect(world.locator.watchers.size).toBe(0);
});

test('the GPS runs only while the app is in view, and never without access', async () => {
    const world = await launchedWorld();
    world.core.warmUpLocation();
    const watches = [world.locator.watchers.size];
    for (const access of ['on', 'off', 'unasked']) {
        world.core.enterBackground();
        expect(world.locator.watchers.size).toBe(0);
        world.locator.granted = access;
        await world.core.enterForeground();
        expect([world.locator.granted, world.core.state.getState().locationAccess]).toEqual([
            access,
            access,
        ]);
        watches.push(world.locator.watchers.size);
    }
    expect(watches).toEqual([1, 1, 0, 0]);
});

test('a watch that has gone quiet is joined by one more, and no more', async () => {
    const world = await launchedWorld();
    world.core.warmUpLocation();
    const [first] = world.locator.watchers;
    const watch = jest.spyOn(world.locator, 'watch');
    for (let shot = 0; shot < 3; shot++) {
        await world.pass(3000);
        await world.shoot();
        await world.shoot();
    }
    expect(watch).toHaveBeenCalledTimes(3);
    expect([...world.locator.watchers]).toEqual([first, expect.any(Function)]);
});

test('a fix from before the shot is the less accurate the older it is', async () => {
    const world = await launchedWorld();
    world.core.warmUpLocation();
    await report(world);
    const accuracies = [];
    for (const wait of [2000, 10_000, 3000, 1]) {
        await world.pass(wait);
        accuracies.push(world.entry(await world.shoot()).scrap.accuracyM);
    }
    expect(accuracies).toEqual([10, 110, 140, null]);
});

test('a place is taken back if access proves to have been withdrawn before the shot', async () => {
    const world = await launchedWorld();
    world.core.warmUpLocation();
    await report(world);
    world.locator.access = () =>
        new Promise((answer) => world.clock.after(9000, () => answer('off')));
    await world.shoot();
    expect(world.stored()[0].scrap.accuracyM).toBe(10);
    await world.pass(9000);
    expect(world.stored()[0].scrap).toMatchObject({ lat: null, geocodeStatus: 'none' });
});

test.each([-3_600_000, -6000, 20_000, 3_600_000])(
    'a clock that is %i ms ahead of the fixes costs them nothing',
    async (error) => {
        const world = await launchedWorld();
        const id = await world.shoot();
        for (let fix = 0; fix < 2; fix++) {
            await world.pass(1000);
            await report(world, { at: world.clock.now() - error });
        }
        expect(world.entry(id).scrap.accuracyM).toBe(10);
    }
);

test('an old fix is not taken for a wrong clock, however often it comes', async () => {
    const world = await launchedWorld();
    const id = await world.shoot();
    for (const wait of [0, 0, 1000, 1000]) {
        await world.pass(wait);
        await report(world, { at: START - 20_000 });
    }
    expect(world.entry(id).scrap.lat).toBeNull();
});

test('failing a good fix, the best within 5 s is kept', async () => {
    const world = await launchedWorld();
    const id = await world.shoot();
    for (const accuracyM of [900, 150, 400]) await report(world, { accuracyM });
    await world.pass(5000);
    await report(world, { accuracyM: 5 });
    expect(world.entry(id).scrap.accuracyM).toBe(150);
});

test.each([
    ['more than 15 s before the shot', -15_001],
    ['after the wait, as when a pocketed phone wakes', 5001],
])('a fix from %s is no fix', async (_, offset) => {
    const world = await launchedWorld();
    const id = await world.shoot();
    // The fix comes before the core has had the chance to stop listening.
    world.clock.advance(Math.max(0, offset));
    await report(world, { at: START + offset });
    expect(world.entry(id).scrap).toMatchObject({ lat: null, geocodeStatus: 'none' });
});

test('a prompt that is never answered delays no shot', async () => {
    const world = createWorld();
    world.locator.granted = 'unasked';
    await world.launch({ locator: { ...world.locator, requestAccess: never } });
    await world.shoot();
    await world.shoot();
    expect(world.stored()).toHaveLength(2);
});

test('a fix that arrives after Delete brings nothing back', async () => {
    const world = await launchedWorld();
    await world.core.deleteScraps([await world.shoot()]);
    await report(world);
    await world.pass(6000);
    expect([world.stored(), world.files.folder.size]).toEqual([[], 0]);
});

test('the geocoder gets six decimals, once', async () => {
    const world = await launchedWorld();
    const id = await world.shoot();
    await report(world);
    await world.core.lookUpAddress(id);
    await world.core.lookUpAddress(id);
    expect(world.geocoder.asked).toEqual([[41.853, 12.488834]]);
    expect(world.stored()[0].scrap).toMatchObject({
        address: world.geocoder.address,
        geocodeStatus: 'done',
    });
});

test('a geocoder that never answers fails at 8 s, and holds nothing up', async () => {
    const world = createWorld();
    await world.launch({ geocoder: { available: true, reverseGeocode: never } });
    const id = await world.shoot();
    await report(world);
    void world.core.lookUpAddress(id);
    await world.shoot();
    await world.pass(7999);
    expect(world.entry(id).scrap.geocodeStatus).toBe('pending');
    await world.pass(1);
    expect(world.entry(id).scrap.geocodeStatus).toBe('failed');
});

test('the sweep erases the map tiles with a photo that had a place', async () => {
    const world = await launchedWorld();
    await world.shoot();
    world.locator.report({ lat: 1, lon: 2, accuracyM: 10, at: world.clock.now() });
    await world.maps.prepare();
    await world.pass(0);
    await world.pass(DAY - 1);
    expect(world.maps.hasTiles).toBe(true);
    await world.pass(1);
    expect(world.maps.hasTiles).toBe(false);
});
