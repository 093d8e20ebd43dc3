export interface Size {
    width: number;
    height: number;
}

export interface Point {
    x: number;
    y: number;
}

/** 64 MB as a bitmap. Android refuses to draw one of over 100 MB. */
const MAX_DECODED_PIXELS = 4096 * 4096;

const LEAST_MAX_SCALE = 5;
const CLOSE_UP = 2.5;
/** A smaller step would hardly be seen. */
const LEAST_STEP = 1.2;

const scaled = ({ width, height }: Size, by: number): Size => ({
    width: Math.max(1, width * by),
    height: Math.max(1, height * by),
});

/** The largest size of this shape that shows whole in `frame`. Scales are counted from it. */
export const fitted = (shape: Size, frame: Size) =>
    scaled(shape, Math.min(frame.width / shape.width, frame.height / shape.height));

/**
 * Fits an image into a frame whose top holds a bar of controls. It clears the bar if that costs it
 * little, and otherwise starts at the very top, so that its edge never runs through the controls.
 */
export function fittedUnderBar(shape: Size, frame: Size, bar: number) {
    const fit = fitted(shape, frame);
    const spare = frame.height - fit.height;
    if (spare < bar / 2) return { fit, marginTop: 0, marginBottom: spare };
    const below = { width: frame.width, height: frame.height - bar };
    return { fit: fitted(shape, below), marginTop: bar, marginBottom: 0 };
}

/** The largest bitmap of this shape that a phone can hold and draw, in pixels. */
export function largestBitmap(shape: Size, maxSide: number): Size {
    const byArea = Math.sqrt(MAX_DECODED_PIXELS / (shape.width * shape.height));
    return scaled(shape, Math.min(byArea, maxSide / Math.max(shape.width, shape.height)));
}

/** Far enough to give each decoded pixel a point, and to reach every stop of a double tap. */
export function maxScaleOf(pixels: Size, fit: Size, frame: Size): number {
    const ownPixels = Math.max(pixels.width / fit.width, pixels.height / fit.height);
    return Math.max(LEAST_MAX_SCALE, ownPixels, (CLOSE_UP * frame.width) / fit.width);
}

/** Where a double tap leads: to the frame's width, then closer, then back to the whole image. */
export function nextScale(scale: number, fit: Size, frame: Size): number {
    const fullWidth = frame.width / fit.width;
    if (scale >= fullWidth * LEAST_STEP) return 1;
    return scale * LEAST_STEP <= fullWidth ? fullWidth : fullWidth * CLOSE_UP;
}
