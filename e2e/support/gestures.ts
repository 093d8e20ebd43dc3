import type { Page } from '@playwright/test';
import type { Point } from '../../core/rules/zoom';
import { within } from './touch';

const STEPS = 12;

export const shifted = ({ x, y }: Point, right: number, down = 0) => ({
    x: x + right,
    y: y + down,
});

/** Real touches, which pass through the browser's own scrolling and hit testing. */
export async function fingersOn(page: Page) {
    const session = await page.context().newCDPSession(page);
    const send = (type: 'touchStart' | 'touchMove' | 'touchEnd', points: Point[]) =>
        session.send('Input.dispatchTouchEvent', {
            type,
            touchPoints: points.map((point, id) => ({ ...point, id })),
        });

    /** `pointsAt` gives every finger's place, for a progress from 0 to 1. */
    async function trace(pointsAt: (progress: number) => Point[], steps = STEPS) {
        await send('touchStart', pointsAt(0));
        for (let step = 1; step <= steps; step++) await send('touchMove', pointsAt(step / steps));
        await send('touchEnd', []);
    }

    return {
        tap: (point: Point, times = 1) =>
            within(page, 100, async () => {
                for (let done = 0; done < times; done++) await trace(() => [point], 0);
            }),
        drag: (from: Point, right: number, down = 0) =>
            trace((progress) => [shifted(from, right * progress, down * progress)]),
        /** Takes the gap between two fingers from one width to another. */
        pinch: (about: Point, from: number, to: number) =>
            trace((progress) => {
                const half = (from + (to - from) * progress) / 2;
                return [shifted(about, -half), shifted(about, half)];
            }),
    };
}
