import fc from 'fast-check';
import { gif, heif, jpeg, jpegAt, png, tiff } from '@/testing/sample-images';
import { Refusal } from '../errors';
import { imageFacts } from '../rules/image-facts';

const bytesOf = (text) => new Uint8Array(Buffer.from(text, 'latin1'));
const joined = (...parts) => new Uint8Array(parts.flatMap((part) => [...part]));

const WHOLE = {
    jpg: jpeg(4000, 3000),
    png: png(4000, 3000),
    heic: heif(4000, 3000),
    avif: heif(4000, 3000, 'avif'),
    webp: bytesOf(`RIFF\x20\0\0\0WEBPVP8 \x14\0\0\0${'.'.repeat(20)}`),
};

test.each(Object.entries({ ...WHOLE, gif: gif(), tiff: tiff() }))(
    'a %s file is known by its content, even with a trailer',
    (extension, bytes) => {
        expect(imageFacts(bytes)).toEqual({ extension, place: null });
        expect(imageFacts(joined(bytes, bytesOf('a maker’s own trailer'))).extension).toBe(
            extension
        );
    }
);

test.each(Object.entries(WHOLE))('a %s file that is cut off cannot be read', (_, bytes) => {
    for (let lost = 1; lost <= 16; lost++) {
        expect(() => imageFacts(bytes.subarray(0, -lost))).toThrow('could not be read');
    }
});

test("a Samsung panorama, which has its trailer in place of JPEG's end marker, is whole", () => {
    const panorama = joined(WHOLE.jpg.subarray(0, -2), bytesOf('SEFT'));
    expect(imageFacts(panorama).extension).toBe('jpg');
});

test.each([jpeg, png, heif])('the limit on megapixels holds for %p', (encode) => {
    expect(() => imageFacts(encode(20_000, 12_500))).not.toThrow();
    expect(() => imageFacts(encode(20_000, 12_501))).toThrow('is over 250 megapixels');
});

test('a damaged file is taken or refused, and causes no other error', () => {
    const samples = fc.constantFrom(...Object.values(WHOLE), jpegAt(1, 2), gif(), tiff());
    const damage = fc.array(fc.tuple(fc.nat(), fc.constantFrom(0, 1, 8, 0x7f, 0xff)));
    const property = fc.property(samples, damage, fc.nat(150), (sample, changes, length) => {
        const bytes = sample.slice(0, length + 1);
        for (const [at, value] of changes) bytes[at % bytes.length] = value;
        try {
            return imageFacts(bytes).extension.length > 0;
        } catch (error) {
            return error instanceof Refusal;
        }
    });
    fc.assert(property, { seed: 1, numRuns: 2000 });
});
