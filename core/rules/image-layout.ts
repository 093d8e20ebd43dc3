/** What the outer structure of an image file tells. Nothing here decodes a pixel. */

/** How much of a file's start tells its format. */
export const SIGNATURE_BYTES = 32;

/** Each key is the format's file extension. The first match wins. */
const SIGNATURES = {
    jpg: /^\xff\xd8/,
    png: /^\x89PNG/,
    gif: /^GIF8/,
    webp: /^RIFF.{4}WEBP/s,
    tiff: /^(II\*\0|MM\0\*)/,
    avif: /^.{4}ftyp(mif1(.{4})+)?avif/s,
    heic: /^.{4}ftyp(he[iv][cxms]|mif1)/s,
};

export type ImageFormat = keyof typeof SIGNATURES;

/** A chunk or a box: where its content starts, and where it claims to end. */
interface Part {
    type: string;
    start: number;
    end: number;
}

const textAt = (bytes: Uint8Array, at: number, length = 4) =>
    String.fromCharCode(...bytes.subarray(at, at + length));

const viewOf = (bytes: Uint8Array) => new DataView(bytes.buffer, bytes.byteOffset, bytes.length);

export function formatOf(bytes: Uint8Array): ImageFormat | null {
    const head = textAt(bytes, 0, SIGNATURE_BYTES);
    const formats = Object.keys(SIGNATURES) as ImageFormat[];
    return formats.find((format) => SIGNATURES[format].test(head)) ?? null;
}

/** PNG, WebP and HEIF are each a run of parts, headed by a type and a length in eight bytes. */
function* partsOf(bytes: Uint8Array, layout: 'png' | 'webp' | 'heif', from: number) {
    const view = viewOf(bytes);
    for (let at = from; at + 8 <= bytes.length; ) {
        const length = layout === 'webp' ? view.getUint32(at + 4, true) : view.getUint32(at);
        // A box of length 0 or 1 runs to the end, or has a 64-bit length next.
        const long = length === 1 && at + 16 <= bytes.length && view.getUint32(at + 12);
        const sizes = {
            png: 12 + length,
            webp: 8 + length + (length % 2),
            heif: Math.max(8, long || length || bytes.length - at),
        };
        const type = textAt(bytes, layout === 'webp' ? at : at + 4);
        const part: Part = { type, start: at + 8, end: at + sizes[layout] };
        yield part;
        at = part.end;
    }
}

function jpegHasEnd(bytes: Uint8Array): boolean {
    const view = viewOf(bytes);
    let at = 2;
    // The headers are skipped, since the preview among them has an end marker of its own.
    while (at + 4 <= bytes.length && bytes[at] === 0xff) {
        const marker = view.getUint8(at + 1);
        if (marker === 0xda || marker === 0xd9) break;
        at += marker === 0xff ? 1 : 2 + view.getUint16(at + 2);
    }
    for (let end = bytes.lastIndexOf(0xd9); end > at; end = bytes.lastIndexOf(0xd9, end - 1)) {
        if (bytes[end - 1] === 0xff) return true;
    }
    // Samsung's panoramas have its trailer in place of the marker.
    return textAt(bytes, bytes.length - 4) === 'SEFT';
}

/** Phones decode what there is of such a file, and fill the rest. GIF and TIFF are not checked. */
export function isCutOff(bytes: Uint8Array): boolean {
    switch (formatOf(bytes)) {
        case 'jpg':
            return !jpegHasEnd(bytes);
        case 'png':
            return ![...partsOf(bytes, 'png', 8)].some(
                ({ type, end }) => type === 'IEND' && end <= bytes.length
            );
        case 'webp':
            return viewOf(bytes).getUint32(4, true) + 8 > bytes.length;
        case 'avif':
        case 'heic':
            return [...partsOf(bytes, 'heif', 0)].some(
                ({ type, end }) => (type === 'meta' || type === 'mdat') && end > bytes.length
            );
        default:
            return false;
    }
}

const boxesIn = (bytes: Uint8Array, type: string, from = 0) =>
    [...partsOf(bytes, 'heif', from)]
        .filter((box) => box.type === type)
        .map(({ start, end }) => bytes.subarray(start, end));

/** Of the largest image in a HEIC or AVIF file. The others are its tiles and previews. */
export function heifMegapixels(bytes: Uint8Array): number {
    return boxesIn(bytes, 'meta')
        .flatMap((meta) => boxesIn(meta, 'iprp', 4))
        .flatMap((properties) => boxesIn(properties, 'ipco'))
        .flatMap((list) => boxesIn(list, 'ispe'))
        .filter((size) => size.length >= 12)
        .map(viewOf)
        .reduce((most, size) => Math.max(most, (size.getUint32(4) * size.getUint32(8)) / 1e6), 0);
}

/** A copy of a WebP in which no decoder finds the EXIF. */
export function webpWithoutExif(bytes: Uint8Array): Uint8Array<ArrayBuffer> {
    const copy = bytes.slice();
    for (const { type, start } of partsOf(bytes, 'webp', 12)) {
        if (type === 'VP8X') copy[start] = (bytes[start] ?? 0) & ~0b1000;
        if (type === 'EXIF') copy.fill(0x20, start - 8, start - 4);
    }
    return copy;
}
