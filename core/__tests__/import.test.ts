import { gif, jpegAt } from '@/testing/sample-images';
import { createWorld, launchedWorld, START } from '@/testing/world';
import { DAY, HOUR, MINUTE } from '../rules/units';

const photosOf = (world) => world.live().map(({ scrap }) => world.files.folder.get(scrap.filePath));

test('two files of one name both arrive, byte for byte', async () => {
    const world = await launchedWorld();
    const report = await world.share([
        ['a.gif', gif(1)],
        ['a.gif', gif(2)],
    ]);
    expect(report).toEqual({ added: 2, problems: [] });
    expect(photosOf(world)).toEqual([gif(1), gif(2)]);
    expect(world.live().map(({ scrap }) => scrap.expiresAt)).toEqual([START + DAY, START + DAY]);
});

test.each(['PHOTO.JPG', 'photo', 'photo.png'])(
    '%s is known by its content, and placed by its EXIF',
    async (name) => {
        const world = await launchedWorld();
        await world.share([[name, jpegAt(-8.631, 115.095)]]);
        const [{ scrap }] = world.live();
        expect(scrap).toMatchObject({
            lat: -8.631,
            lon: 115.095,
            filePath: expect.stringMatching(/\.jpg$/),
        });
    }
);

test('without GPS, or at 0,0, there is no location, and the device is not asked', async () => {
    const world = await launchedWorld();
    await world.share([
        ['a', jpegAt(0, 0)],
        ['b', gif()],
    ]);
    expect(world.live().map(({ scrap }) => scrap.lat)).toEqual([null, null]);
    expect(world.locator.watchers.size).toBe(0);
});

test('one delivery makes one Scrap: twice over, after a relaunch and after Delete', async () => {
    const world = await launchedWorld();
    const deliver = () => world.share([['a', gif()]], { id: 'the-same' });
    await Promise.all([deliver(), deliver()]);
    await world.launch();
    await deliver();
    expect(world.live()).toHaveLength(1);
    await world.core.deleteScraps([world.live()[0].scrap.id]);
    await world.pass(MINUTE);
    expect(await deliver()).toEqual({ added: 0, problems: [] });
    expect(world.files.folder.size).toBe(0);
});

test('a pending import older than its lifetime never shows', async () => {
    const world = createWorld();
    const id = world.clock.newId();
    world.files.folder.set(`${id}.${START - DAY}.inbox.png`, gif());
    const write = jest.fn(world.records.write);
    const { state } = await world.launch({ records: { ...world.records, write } });
    expect(write.mock.calls.filter(([key]) => key.includes('records'))).toEqual([]);
    expect([world.files.folder.size, state.getState().importReports]).toEqual([0, []]);
});

test('each bad file is named with its cause, and the good ones are added', async () => {
    const world = createWorld();
    const makeThumbnail = (name, thumb) =>
        world.files.folder.get(name).at(-1) === 13
            ? Promise.reject(new Error('No pixels'))
            : world.images.makeThumbnail(name, thumb);
    await world.launch({ images: { ...world.images, makeThumbnail } });
    const report = await world.share([
        ['notes.jpg', new TextEncoder().encode('These are only words, whatever the name says.')],
        ['empty.png', new Uint8Array()],
        ['good.gif', gif(1)],
        ['cut.gif', gif(13)],
        ['heavy.gif', { length: 100_000_001 }],
        ['vast.gif', gif(2, 20_000, 12_501)],
    ]);
    expect(report.problems).toEqual([
        expect.stringMatching(/^“notes.jpg” is not a JPEG/),
        '“empty.png” is empty.',
        '“cut.gif” could not be read.',
        '“heavy.gif” is over 100 MB.',
        '“vast.gif” is over 250 megapixels.',
    ]);
    expect([report.added, world.files.folder.size]).toEqual([1, 3]);
});

test('twenty are decoded one at a time, and twenty-one add none', async () => {
    const world = createWorld();
    const decoding = { now: 0, most: 0 };
    async function makeThumbnail(...names) {
        decoding.most = Math.max(decoding.most, ++decoding.now);
        await world.images.makeThumbnail(...names);
        decoding.now--;
    }
    await world.launch({ images: { ...world.images, makeThumbnail } });
    expect(await world.share(Array(21).fill(['a', gif()]))).toMatchObject({
        added: 0,
        problems: ['Share up to 20 images at a time. None of these 21 was added.'],
    });
    expect((await world.share(Array(20).fill(['a', gif()]))).added).toBe(20);
    expect([decoding.most, world.live().length]).toEqual([1, 20]);
});

test('a full disk stops the batch, says so, and leaves nothing', async () => {
    const world = createWorld();
    await world.launch({
        records: { ...world.records, write: () => Promise.reject(new Error('ENOSPC')) },
    });
    const { problems } = await world.share([
        ['a', gif()],
        ['b', gif()],
    ]);
    expect(problems).toEqual([
        expect.stringMatching(/^“a” and 1 more were not added. Storage is full/),
    ]);
    expect(world.files.folder.size).toBe(0);
});

test('a disk that fills after the copy keeps the share, and adds it at the next foreground', async () => {
    const world = createWorld();
    const makeThumbnail = jest
        .fn(world.images.makeThumbnail)
        .mockRejectedValueOnce(new Error('ENOSPC'));
    const core = await world.launch({ images: { ...world.images, makeThumbnail } });
    expect((await world.share([['a', gif(1)]])).problems).toEqual([
        '“a” was not added. Storage is full. Scraps will try again when it next opens.',
    ]);
    await core.enterForeground();
    expect(photosOf(world)).toEqual([gif(1)]);
});

describe('a share of five that is killed', () => {
    const never = () => new Promise(() => {});
    const five = [1, 2, 3, 4, 5].map((tag) => [`${tag}.gif`, gif(tag)]);

    async function killedWhileExamined() {
        const world = createWorld();
        const makeThumbnail = jest.fn(never).mockImplementationOnce(world.images.makeThumbnail);
        const core = await world.launch({ images: { ...world.images, makeThumbnail } });
        await world.share(five);
        await core.saveSettings({ defaultLifetimeMinutes: 60 });
        world.kill();
        return world;
    }

    test('while the second is examined arrives whole, with the lifetime that it came under', async () => {
        const world = await killedWhileExamined();
        await world.pass(2 * HOUR);
        await world.launch();
        expect(world.live().map(({ scrap }) => scrap.expiresAt)).toEqual(
            Array(5).fill(START + DAY)
        );
    });

    test('is taken by the eraser if the app stays closed', async () => {
        const world = await killedWhileExamined();
        world.eraser.ring(world.eraser.alarmAt);
        expect(await world.files.usedBytes()).toBe(0);
    });

    test('while the third is copied names the three that are missing, once', async () => {
        const world = await launchedWorld();
        const files = five.map(([name, bytes], index) => ({
            name,
            copyTo: index < 2 ? async (to) => void world.files.folder.set(to, bytes) : never,
        }));
        world.shares.deliver({ id: 'five', files, promised: null });
        await world.pass(0);
        await world.launch();
        expect(world.readReports()).toEqual({
            added: 2,
            problems: [
                expect.stringMatching(/^3 shared images are missing.*“3.gif”, “4.gif”, “5.gif”/),
            ],
        });
        await world.launch();
        expect(world.readReports()).toEqual({ added: 0, problems: [] });
    });
});
