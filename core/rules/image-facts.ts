import ExifReader, { type ExpandedTags } from 'exifreader';
import { Refusal } from '../errors';
import type { Coordinates } from '../ports/location';
import { formatOf, heifMegapixels, isCutOff } from './image-layout';
import { MAX_MEGAPIXELS } from './limits';
import { plausibleCoordinates } from './place';

function readTags(bytes: Uint8Array): ExpandedTags {
    const { buffer, byteOffset, byteLength } = bytes;
    const whole = byteLength === buffer.byteLength;
    try {
        return ExifReader.load(whole ? buffer : buffer.slice(byteOffset, byteOffset + byteLength), {
            expanded: true,
            excludeTags: { xmp: true, icc: true, makerNotes: true, thumbnail: true, mpf: true },
        });
    } catch (cause) {
        throw new Refusal('could not be read', { cause });
    }
}

function megapixels({ file, pngFile, gif, riff, exif }: ExpandedTags): number {
    const headers = [file, pngFile, gif];
    const sizes = [
        ...headers.map((tags) => [tags?.['Image Width'], tags?.['Image Height']]),
        [riff?.ImageWidth, riff?.ImageHeight],
        [exif?.ImageWidth, exif?.ImageLength],
    ];
    const [width, height] = sizes.find(([width]) => width) ?? [];
    return (Number(width?.value) * Number(height?.value)) / 1e6;
}

/** Goes by content alone, and decodes no pixels. A refusal completes a sentence about the file. */
export function imageFacts(bytes: Uint8Array): { extension: string; place: Coordinates | null } {
    const extension = formatOf(bytes);
    if (!extension) throw new Refusal('is not a JPEG, PNG, HEIC, AVIF, WebP, GIF or TIFF image');
    if (isCutOff(bytes)) throw new Refusal('could not be read, as part of it is missing');
    const tags = readTags(bytes);
    const isHeif = extension === 'heic' || extension === 'avif';
    if ((isHeif ? heifMegapixels(bytes) : megapixels(tags)) > MAX_MEGAPIXELS) {
        throw new Refusal(`is over ${MAX_MEGAPIXELS} megapixels`);
    }
    return { extension, place: plausibleCoordinates(tags.gps?.Latitude, tags.gps?.Longitude) };
}

/** As EXIF numbers them, from 1 for upright to 8. */
export function orientationOf(bytes: Uint8Array): number {
    const value = Number(readTags(bytes).exif?.Orientation?.value);
    return value >= 1 && value <= 8 ? value : 1;
}
