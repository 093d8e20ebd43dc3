import { File, Paths } from 'expo-file-system';
import { Platform } from 'react-native';
import { files } from '@/platform/files';
import { shares } from '@/platform/shares';
import { shareSheet } from '@/testing/native/share-intent';
import { disk } from '@/testing/native/storage';

const image = (name, ...bytes) => ({ name, bytes: Uint8Array.from(bytes) });

async function contentsOf(delivery) {
    const contents = [];
    for (const file of delivery.files) {
        await file.copyTo('copy');
        contents.push(...(await files.read('copy')));
        await files.remove('copy');
    }
    return contents;
}

beforeEach(() => {
    jest.useFakeTimers();
    shareSheet.reset();
    return files.list();
});

test('a share is there for the first collection, and comes again until released', async () => {
    shareSheet.share([image('a.png', 1)]);
    const [delivery] = await shares.collect();
    expect(await shares.collect()).toMatchObject([{ id: delivery.id, files: [{ name: 'a.png' }] }]);
    await delivery.release();
    await delivery.release();
    expect([await shares.collect(), disk.all()]).toEqual([[], []]);
});

test('two files of one name are kept apart', async () => {
    shareSheet.share([image('a.png', 1), image('a.png', 2)]);
    expect(await contentsOf((await shares.collect())[0])).toEqual([1, 2]);
});

test('sharing again gives a new id, and releasing one share leaves the other', async () => {
    shareSheet.share([image('a.png', 1)]);
    shareSheet.share([image('a.png', 2)]);
    const [first, second] = await shares.collect();
    await first.release();
    expect(first.id).not.toBe(second.id);
    expect(await contentsOf(second)).toEqual([2]);
});

if (Platform.OS === 'ios') {
    test('a share with a damaged manifest keeps its images, their order and its deadline', async () => {
        const order = Array.from({ length: 12 }, (_, at) => at);
        shareSheet.share(order.map((at) => image('a.png', at)));
        disk.write(
            disk.all().find((uri) => uri.endsWith('.json')),
            '{"rece'
        );
        const [delivery] = await shares.collect();
        expect(delivery.promised.expiresAt).toBe(Date.now() + 86_400_000);
        expect(await contentsOf(delivery)).toEqual(order);
    });
} else {
    test('the copies that release 1.0.0 left are erased, and nothing of other libraries', async () => {
        const others = ['ExponentAsset-1.png', 'Camera/1.jpg'].map(
            (it) => new File(Paths.cache, it).uri
        );
        for (const uri of [new File(Paths.cache, 'left.png').uri, ...others]) disk.write(uri, '');
        await shares.collect();
        expect(disk.all()).toEqual(others);
    });
}
