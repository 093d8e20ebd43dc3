import { isFullDisk } from '@/core/errors';
import { disk, keyValues } from '@/testing/native/storage';
import { system } from '@/testing/native/system';
import { gif } from '@/testing/sample-images';
import { createWorld } from '@/testing/world';
import { ports } from '..';

const versions = {
    'stand-in'() {
        const world = createWorld();
        const place = (prefix) => (bytes) => {
            world.files.outside.set(`${prefix}:1`, bytes);
            return `${prefix}:1`;
        };
        return {
            ...world.ports,
            workFile: place('work'),
            original: place('original'),
            outside: () => [...world.files.outside.keys()],
            assets: () => world.library.assets,
        };
    },
    phone: () => ({
        ...ports,
        workFile: (bytes) => disk.write('file:///mock/cache/Camera/1.jpg', bytes),
        original: (bytes) => disk.write('file:///mock/sender/1.jpg', bytes),
        outside: () => disk.all().filter((uri) => !uri.includes('/document/scraps/')),
        assets: () => system.assets,
    }),
};

describe.each(Object.entries(versions))('%s', (_, make) => {
    let device = null;
    beforeEach(async () => {
        device = make();
        expect(await device.files.list()).toEqual([]);
    });

    test('records: gives back what was last written, and null for the rest', async () => {
        const { records } = device;
        await records.claim(() => {});
        await records.write('a', 'old');
        await records.write('a', 'new\n“line”');
        await records.write('b', '');
        expect(await records.read(['c', 'a', 'b'])).toEqual([null, 'new\n“line”', '']);
    });

    test('files: a rename moves a file, and fails on a missing one', async () => {
        const { files } = device;
        await files.touch('a.1.due');
        await files.rename('a.1.due', 'a.0.due');
        await expect(files.rename('a.1.due', 'a.2.due')).rejects.toThrow();
        expect(await files.list()).toEqual(['a.0.due']);
        for (const name of ['missing', 'a.0.due']) await files.remove(name);
        expect(await files.list()).toEqual([]);
    });

    test('files: moving in leaves no copy', async () => {
        const { files } = device;
        await files.moveIn(device.workFile(gif(1)), 'a');
        expect([await files.exists('a'), await files.exists('b')]).toEqual([true, false]);
        expect([await files.read('a'), device.outside()]).toEqual([gif(1), []]);
        expect(await files.usedBytes()).toBe(gif(1).length);
        expect(await files.freeBytes()).toBeGreaterThan(0);
    });

    test('files: clearing takes the work files that exist, and nothing else', async () => {
        const original = device.original(gif());
        device.workFile(gif());
        await device.files.clearWorkFiles();
        expect(device.outside()).toEqual([original]);
        const clearing = device.files.clearWorkFiles();
        const later = device.workFile(gif());
        await clearing;
        expect(device.outside()).toContain(later);
    });

    test('library: adds a copy, and gives its id', async () => {
        await device.files.moveIn(device.workFile(gif(1)), 'a');
        expect(await device.library.requestAccess()).toBe(true);
        const photo = { filePath: 'a', source: 'camera', createdAt: 0 };
        expect(await device.library.add(photo)).toEqual(expect.any(String));
        expect([device.assets(), await device.files.list()]).toEqual([[gif(1)], ['a']]);
    });

    test('clock: ids are distinct, and sort in the order they were made', () => {
        const ids = Array.from({ length: 300 }, () => device.clock.newId());
        expect([...new Set(ids)].sort()).toEqual(ids);
    });
});

test('a full disk is reported, though iOS is silent about a file that it could not create', async () => {
    await ports.files.list();
    disk.full = true;
    expect(await ports.files.touch('a.1.due').catch(isFullDisk)).toBe(true);
    expect(await ports.records.write('a', 'text').catch(isFullDisk)).toBe(true);
});

test('an unreadable key goes on failing, whatever is read in between, until it is written', async () => {
    const { records } = ports;
    await records.claim(() => {});
    for (const key of ['a', 'b']) await records.write(key, 'old');
    keyValues.unreadable.add('b');
    await expect(records.read(['a', 'b'])).rejects.toThrow();
    expect(await records.read(['a'])).toEqual(['old']);
    await expect(records.read(['b'])).rejects.toThrow();
    await records.write('b', '');
    expect(await records.read(['a', 'b', 'c'])).toEqual(['old', '', null]);
});
