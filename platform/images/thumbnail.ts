import { type File, FileMode } from 'expo-file-system';
import { Image, type ImageRef } from 'expo-image';
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';
import { Platform } from 'react-native';
import { Refusal } from '@/core/errors';
import { THUMBNAIL_QUALITY, thumbnailSize } from '@/core/ports/images';
import { formatOf, heifMegapixels } from '@/core/rules/image-layout';
import { files } from '../files';
import { fileNamed } from '../files/folder';

const MAX_DECODED_PIXELS = 4_000_000;
/** Android decodes at up to twice the side that it is asked for, and then scales. */
const DECODED_SIDE = Math.sqrt(MAX_DECODED_PIXELS) / 2;
/**
 * Both phones decode an AVIF whole, in every view too. Android gives a 10-bit one 8 bytes a pixel,
 * and crashes on drawing a bitmap of over 100 MiB.
 */
const MAX_AVIF_MEGAPIXELS = 13;
const HEADER_BYTES = 65_536;

const isAndroid = Platform.OS === 'android';

function headerOf(file: File): Uint8Array {
    const handle = file.open(FileMode.ReadOnly);
    try {
        return handle.readBytes(HEADER_BYTES);
    } finally {
        handle.close();
    }
}

function requirePhoneCanShow(header: Uint8Array): void {
    const refusal = (kind: string) => new Refusal(`is ${kind}, which this phone cannot show`);
    const format = formatOf(header);
    if (format === 'tiff' && isAndroid) throw refusal('a TIFF image');
    if (format === 'avif' && heifMegapixels(header) > MAX_AVIF_MEGAPIXELS) {
        throw refusal(`an AVIF image of over ${MAX_AVIF_MEGAPIXELS} megapixels`);
    }
}

/** The loader applies the EXIF turn. The manipulator's own would decode the file whole. */
async function loadSmall(uri: string): Promise<ImageRef> {
    const load = (side: number) => Image.loadAsync({ uri }, { maxWidth: side, maxHeight: side });
    const image = await load(DECODED_SIDE);
    // A panorama needs a longer side to fill a tile, and is narrow enough to afford it.
    const { width, height } = thumbnailSize(image.width * 2, image.height * 2);
    const side = Math.max(width, height);
    if (side <= DECODED_SIDE) return image;
    image.release();
    return load(side);
}

export async function writeThumbnail(name: string, thumbName: string): Promise<void> {
    const file = fileNamed(name);
    const header = headerOf(file);
    requirePhoneCanShow(header);
    const image = await loadSmall(file.uri);
    const held: { release(): void }[] = [image];
    try {
        // Android loads an animation undecoded, and the manipulator must read its first frame whole.
        const needsFile = isAndroid && image.isAnimated;
        if (needsFile && image.width * image.height > MAX_DECODED_PIXELS) {
            // Too large for that, so it is its own thumbnail, which a tile decodes at its own size.
            return await file.copy(fileNamed(thumbName), { overwrite: true });
        }
        const context = ImageManipulator.manipulate(needsFile ? file.uri : image);
        held.push(context);
        const small = await context.resize(thumbnailSize(image.width, image.height)).renderAsync();
        held.push(small);
        // JPEG would turn a clear ground black. Decoders go by content, so the name can stay.
        const format = formatOf(header) === 'jpg' ? SaveFormat.JPEG : SaveFormat.WEBP;
        const saved = await small.saveAsync({ format, compress: THUMBNAIL_QUALITY });
        await files.moveIn(saved.uri, thumbName);
    } finally {
        for (const native of held) native.release();
    }
}
