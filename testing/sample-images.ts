const ascii = (text) => [...text].map((char) => char.charCodeAt(0));
const be16 = (value) => [value >> 8, value & 255];
const be32 = (value) => [...be16(value >>> 16), ...be16(value & 0xffff)];

const field = (tag, type, count, value) => [...be16(tag), ...be16(type), ...be32(count), ...value];
const short = (tag, value) => field(tag, 3, 1, [...be16(value), 0, 0]);
const directory = (...fields) => [...be16(fields.length), ...fields.flat(), ...be32(0)];
const TIFF_HEADER = [...ascii('MM'), 0, 42, ...be32(8)];
const exifTurned = (orientation) => [...TIFF_HEADER, ...directory(short(0x112, orientation))];

const segment = (marker, body) => [0xff, marker, ...be16(body.length + 2), ...body];
const exifSegment = (exif) => segment(0xe1, [...ascii('Exif'), 0, 0, ...exif]);

/** Only a header, with `tag` as its last byte. */
export function gif(tag = 0, width = 2, height = 2) {
    const size = [...be16(width).reverse(), ...be16(height).reverse()];
    return new Uint8Array([...ascii('GIF89a'), ...size, 0, 0, 0, 0x3b, tag]);
}

/** A JPEG's headers, with these coordinates in its EXIF. */
export function jpegAt(lat, lon) {
    const letter = (tag, char) => field(tag, 2, 2, [...ascii(char), 0, 0, 0]);
    const degrees = (value) => [Math.round(Math.abs(value) * 1e6), 1e6, 0, 1, 0, 1].flatMap(be32);
    const latitude = [letter(1, lat < 0 ? 'S' : 'N'), field(2, 5, 3, be32(80))];
    const longitude = [letter(3, lon < 0 ? 'W' : 'E'), field(4, 5, 3, be32(104))];
    const exif = [
        TIFF_HEADER,
        directory(field(0x8825, 4, 1, be32(26))),
        directory(...latitude, ...longitude),
        degrees(lat),
        degrees(lon),
    ].flat();
    return new Uint8Array([0xff, 0xd8, ...exifSegment(exif), 0xff, 0xd9]);
}

/** This and the next two are whole as files, but hold no pixels that could be decoded. */
export function jpeg(width, height, orientation = 1) {
    const frame = segment(0xc0, [8, ...be16(height), ...be16(width), 1, 1, 0x11, 0]);
    const scan = [...segment(0xda, [1, 1, 0, 0, 63, 0]), 1, 0xff, 0, 2, 3, 4, 5, 6];
    const exif = exifSegment(exifTurned(orientation));
    return new Uint8Array([0xff, 0xd8, ...exif, ...frame, ...scan, 0xff, 0xd9]);
}

/** With an alpha channel. */
export function png(width, height) {
    const chunk = (type, body) => [...be32(body.length), ...ascii(type), ...body, ...be32(0)];
    const header = chunk('IHDR', [...be32(width), ...be32(height), 8, 6, 0, 0, 0]);
    const rest = [...chunk('IDAT', Array(16).fill(1)), ...chunk('IEND', [])];
    return new Uint8Array([...ascii('\x89PNG\r\n\x1a\n'), ...header, ...rest]);
}

export function heif(width, height, brand = 'heic') {
    const box = (type, body) => [...be32(body.length + 8), ...ascii(type), ...body];
    const size = (w, h) => box('ispe', [0, w, h].flatMap(be32));
    const tileAndWhole = box('ipco', [...size(512, 512), ...size(width, height)]);
    return new Uint8Array([
        ...box('ftyp', [...ascii(brand), ...be32(0), ...ascii('mif1')]),
        ...box('meta', [...be32(0), ...box('iprp', tileAndWhole)]),
        ...box('mdat', Array(16).fill(1)),
    ]);
}

/** A valid image, of one grey pixel. */
export function tiff() {
    const tags = { 256: 1, 257: 1, 258: 8, 259: 1, 262: 1, 273: 110, 278: 1, 279: 1 };
    const fields = Object.entries(tags).map(([tag, value]) => short(Number(tag), value));
    return new Uint8Array([...TIFF_HEADER, ...directory(...fields), 128]);
}

/** Adds EXIF to a WebP of the extended form. */
export function turnedWebp(webp, orientation) {
    const exif = exifTurned(orientation);
    const bytes = new Uint8Array([
        ...webp,
        ...ascii('EXIF'),
        ...be32(exif.length).reverse(),
        ...exif,
    ]);
    bytes.set(be32(bytes.length - 8).reverse(), 4);
    bytes[20] |= 8;
    return bytes;
}
