import { type RefObject, useRef } from 'react';
import { Platform, type View } from 'react-native';
import { Gesture } from 'react-native-gesture-handler';
import type { Point } from '@/core/rules/zoom';

/**
 * In a browser, Gesture Handler gives a pinch's middle in the window's coordinates. The zoom library
 * takes them for the image's, as they are on phones, and a zoomed image would fly off the fingers.
 */
export const LIBRARY_PINCHES = Platform.OS !== 'web';

/** Reports each step of a pinch, with its middle before and after, in `view`'s coordinates. */
export function useBrowserPinch(
    view: RefObject<View | null>,
    onStep: (by: number, from: Point, to: Point) => void
) {
    const last = useRef<Point | null>(null);
    return Gesture.Pinch()
        .enabled(!LIBRARY_PINCHES)
        .runOnJS(true)
        .onChange(({ focalX, focalY, scaleChange }) => {
            if (!view.current) return;
            const { left, top } = view.current.getBoundingClientRect();
            const middle = { x: focalX - left, y: focalY - top };
            onStep(scaleChange, last.current ?? middle, middle);
            last.current = middle;
        })
        .onFinalize(() => {
            last.current = null;
        });
}
