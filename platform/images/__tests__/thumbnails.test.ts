import fc from 'fast-check';
import { Platform } from 'react-native';
import { MAX_MEGAPIXELS } from '@/core/rules/limits';
import { files } from '@/platform/files';
import { manipulator } from '@/testing/native/images';
import { disk } from '@/testing/native/storage';
import { gif, heif, jpeg, png, tiff } from '@/testing/sample-images';
import { images } from '..';
import { createImagesStandIn } from '../stand-in';

const FOLDER = 'file:///mock/document/scraps/';
const onDisk = () => disk.all().map((uri) => uri.replace(FOLDER, ''));

async function thumbnailOf(bytes) {
    disk.write(`${FOLDER}a`, bytes);
    await images.makeThumbnail('a', 'a.thumb');
    return manipulator.saved.at(-1);
}

beforeEach(() => jest.useFakeTimers());

test.each([
    ['a photo', jpeg(3024, 4032), 420, 560],
    ['a photo that EXIF turns', jpeg(4032, 3024, 6), 420, 560],
    ['200 megapixels', heif(16_320, 12_240), 560, 420],
    ['a panorama', jpeg(10_000, 3000), 1400, 420],
    ['a scrolling screenshot', png(1000, 20_000), 84, 1680],
    ['an icon', png(100, 50), 100, 50],
    ['an animation', gif(0, 1000, 500), 840, 420],
])(
    'the thumbnail of %s is upright and whole, and is all that is left',
    async (_, bytes, ...size) => {
        const { width, height } = await thumbnailOf(bytes);
        expect([width, height]).toEqual(size);
        expect([onDisk(), manipulator.unreleased]).toEqual([['a', 'a.thumb'], 0]);
        expect(images.uriOf('a.thumb')).toBe(`${FOLDER}a.thumb`);
    }
);

test('at most 4 million pixels are decoded, whatever the size and shape', async () => {
    const side = fc.oneof(fc.integer({ min: 1, max: 65_535 }), fc.integer({ min: 900, max: 9000 }));
    const formats = fc.constantFrom(jpeg, png, heif, (...size) => gif(0, ...size));
    const property = fc.asyncProperty(formats, side, side, async (encode, width, height) => {
        fc.pre(width * height <= MAX_MEGAPIXELS * 1e6);
        disk.reset();
        await thumbnailOf(encode(width, height));
        expect(manipulator.mostPixels).toBeLessThanOrEqual(4e6);
        expect(onDisk()).toEqual(['a', 'a.thumb']);
    });
    const justShortOfHalving = [1999, 3999, 7999].map((length) => [jpeg, length, length]);
    await fc.assert(property, { seed: 1, numRuns: 300, examples: justShortOfHalving });
});

test('a clear ground stays clear, for the view to draw on white', async () => {
    expect(await thumbnailOf(png(580, 580))).toMatchObject({ clear: true });
});

test('a file that will not decode gets no thumbnail, and leaves no copy', async () => {
    await expect(thumbnailOf(new Uint8Array())).rejects.toThrow();
    expect([onDisk(), manipulator.unreleased]).toEqual([['a'], 0]);

    const folder = new Map(Object.entries({ a: gif(), empty: new Uint8Array() }));
    await createImagesStandIn(folder).makeThumbnail('a', 'a.thumb');
    await expect(createImagesStandIn(folder).makeThumbnail('empty', 'b')).rejects.toThrow();
    expect([...folder.keys()]).toEqual(['a', 'empty', 'a.thumb']);
});

test.each([
    ['a second later', () => jest.advanceTimersByTimeAsync(1000)],
    ['when a photo is erased', () => images.forget()],
    ['at launch', () => files.clearWorkFiles().then(() => jest.advanceTimersByTimeAsync(0))],
])('a copy that the loader cached late goes %s', async (_, event) => {
    manipulator.cacheDelayMs = 200;
    await thumbnailOf(jpeg(3024, 4032));
    await jest.advanceTimersByTimeAsync(200);
    expect(onDisk()).toHaveLength(3);
    await event();
    expect(onDisk()).toEqual(['a', 'a.thumb']);
});

test('a TIFF, which Android alone cannot show, is refused by name', async () => {
    const outcome = await thumbnailOf(tiff()).then(() => 'added', String);
    const refusal = 'is a TIFF image, which this phone cannot show';
    expect(outcome).toContain(Platform.OS === 'android' ? refusal : 'added');
});

describe.each([
    ['its main brand', 'avif\0\0\0\0mif1'],
    ['a later brand', 'mif1\0\0\0\0avif'],
])('an AVIF, known by %s, can only be decoded whole', (_, brands) => {
    function avif(width, height) {
        const bytes = heif(width, height);
        bytes.set(Buffer.from(brands), 8);
        return bytes;
    }

    test("so the largest still fits Android's 100 MiB for a bitmap, at 8 bytes a pixel", async () => {
        expect(await thumbnailOf(avif(4000, 3250))).toMatchObject({ height: 420 });
        expect(manipulator.mostPixels).toBe(13e6);
    });

    test('so a larger one is refused undecoded', async () => {
        await expect(thumbnailOf(avif(4000, 3251))).rejects.toThrow(
            'is an AVIF image of over 13 megapixels, which this phone cannot show'
        );
        expect(manipulator.mostPixels).toBe(0);
    });
});
