import { Refusal } from '../errors';
import { MEGABYTE } from './units';

export const MAX_SCRAPS = 5000;
export const MAX_SHARED_IMAGES = 20;
export const MAX_IMAGE_BYTES = 100 * MEGABYTE;
export const MAX_MEGAPIXELS = 250;
export const LOW_SPACE_BYTES = 100 * MEGABYTE;

/** The refusal completes a sentence about the file. */
export function requireImageSize(bytes: number): void {
    if (bytes > MAX_IMAGE_BYTES) throw new Refusal(`is over ${MAX_IMAGE_BYTES / MEGABYTE} MB`);
}
