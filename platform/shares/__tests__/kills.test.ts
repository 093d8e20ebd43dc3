import { Platform } from 'react-native';
import { createCore } from '@/core';
import { ports } from '@/platform';
import { endProcess } from '@/testing/native/app-state';
import { shareSheet } from '@/testing/native/share-intent';
import { disk, keyValues } from '@/testing/native/storage';
import { gif } from '@/testing/sample-images';

const TAGS = Array.from({ length: 20 }, (_, at) => at);

/** Runs the core on this phone's own ports, and kills it just before its change number `killAt`. */
async function launch(killAt = Number.POSITIVE_INFINITY) {
    let changes = 0;
    function mortal(port, ...names) {
        const guard =
            (name) =>
            (...args) =>
                ++changes >= killAt ? new Promise(() => {}) : port[name](...args);
        return { ...port, ...Object.fromEntries(names.map((name) => [name, guard(name)])) };
    }
    const collect = async () =>
        (await ports.shares.collect()).map((delivery) => ({
            ...mortal(delivery, 'release'),
            files: delivery.files.map((file) => mortal(file, 'copyTo')),
        }));
    const core = createCore({
        ...ports,
        files: mortal(ports.files, 'touch', 'rename', 'remove'),
        records: mortal(ports.records, 'write'),
        images: mortal(ports.images, 'makeThumbnail'),
        shares: { ...ports.shares, collect },
    });
    void core.enterForeground();
    await jest.advanceTimersByTimeAsync(0);
    jest.clearAllTimers();
    endProcess();
    return { ...core.state.getState(), killed: changes >= killAt };
}

/** Gives the number of images that went missing, for each point of the kill. */
async function killAtEveryPoint({ afterKill, lastPoint = Number.POSITIVE_INFINITY }) {
    const losses = [];
    for (let killAt = 1; killAt <= lastPoint; killAt++) {
        for (const fake of [disk, keyValues, shareSheet]) fake.reset();
        shareSheet.share(TAGS.map((tag) => ({ name: `Item ${tag + 1}`, bytes: gif(tag) })));
        if (!(await launch(killAt)).killed) break;
        afterKill?.();

        const { entries, importReports } = await launch();
        const scraps = [...entries.values()].map(({ scrap }) => scrap);
        const added = scraps.map(({ filePath }) => disk.read(ports.images.uriOf(filePath)).at(-1));
        const said = importReports.flatMap(({ problems }) => problems).join();
        const missing = [...said.matchAll(/“Item (\d+)”/g)].map(([, number]) => number - 1);
        expect([killAt, [...added, ...missing].sort((a, b) => a - b)]).toEqual([killAt, TAGS]);
        if (said) expect(said).toMatch(new RegExp(`^${missing.length} shared image.* missing`));
        expect(disk.all()).toHaveLength(3 * added.length);
        losses.push(missing.length);
    }
    return losses;
}

beforeEach(() => jest.useFakeTimers({ doNotFake: ['nextTick', 'queueMicrotask'] }));

test('a kill at any point leaves each of 20 images added once, or reported missing', async () => {
    const losses = await killAtEveryPoint({ afterKill: shareSheet.endGrants });
    expect(losses.length).toBeGreaterThan(5 * TAGS.length);
    expect(new Set(losses)).toEqual(new Set(Platform.OS === 'ios' ? [0] : [...TAGS, 20]));
}, 300_000);

if (Platform.OS === 'android') {
    test('none is missing after a kill that leaves the right to read', async () => {
        expect(await killAtEveryPoint({ lastPoint: 8 })).toEqual(Array(8).fill(0));
    });
}
