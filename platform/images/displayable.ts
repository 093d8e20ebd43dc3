import { formatOf, SIGNATURE_BYTES, webpWithoutExif } from '@/core/rules/image-layout';

const QUALITY = 0.95;

const bytesOf = async (blob: Blob) => new Uint8Array(await blob.arrayBuffer());

export const formatOfBlob = async (blob: Blob) =>
    formatOf(await bytesOf(blob.slice(0, SIGNATURE_BYTES)));

/** Filled with white, since JPEG would turn a clear ground black. */
export function whiteCanvas(width: number, height: number): OffscreenCanvasRenderingContext2D {
    const pen = new OffscreenCanvas(width, height).getContext('2d');
    if (!pen) throw new Error('The browser gave no canvas');
    pen.fillStyle = 'white';
    pen.fillRect(0, 0, width, height);
    return pen;
}

/** Clockwise, for each EXIF orientation. A mirrored one is flipped left to right first. */
const QUARTER_TURNS = [0, 0, 2, 2, 3, 1, 1, 3];
const MIRRORED = [2, 4, 5, 7];

/** Chromium ignores a WebP's EXIF. It is hidden from the decoder, so no browser turns it twice. */
async function uprightWebp(blob: Blob): Promise<Blob> {
    const bytes = await bytesOf(blob);
    const orientation = (await import('@/core/rules/image-facts')).orientationOf(bytes);
    if (orientation === 1) return blob;
    const stored = await createImageBitmap(new Blob([webpWithoutExif(bytes)]));
    const { width, height } = stored;
    const turns = QUARTER_TURNS[orientation - 1] ?? 0;
    const pen = turns % 2 ? whiteCanvas(height, width) : whiteCanvas(width, height);
    pen.translate(pen.canvas.width / 2, pen.canvas.height / 2);
    pen.rotate((turns * Math.PI) / 2);
    if (MIRRORED.includes(orientation)) pen.scale(-1, 1);
    pen.drawImage(stored, -width / 2, -height / 2);
    stored.close();
    return pen.canvas.convertToBlob({ type: 'image/jpeg', quality: QUALITY });
}

/** The image in a form that every browser shows upright. */
export async function displayable(blob: Blob): Promise<Blob> {
    const format = await formatOfBlob(blob);
    if (format === 'webp') return uprightWebp(blob);
    if (format !== 'heic') return blob;
    // Only Safari decodes HEIC itself. The decoder is large, and is fetched on first use.
    const { heicTo } = await import('heic-to');
    return heicTo({ blob, type: 'image/jpeg', quality: QUALITY });
}
