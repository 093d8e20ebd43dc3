import type { Locator, Page } from '@playwright/test';

export async function middleOf(target: Locator) {
    await target.waitFor();
    const box = await target.boundingBox();
    if (!box) throw new Error(`${target} is not on the screen`);
    return { x: box.x + box.width / 2, y: box.y + box.height / 2 };
}

/** Holds a finger on the screen for as long as `meanwhile` takes. */
export async function touch(
    page: Page,
    point: { x: number; y: number },
    meanwhile: () => Promise<unknown>
) {
    const session = await page.context().newCDPSession(page);
    await session.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints: [point] });
    await meanwhile();
    await session.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
}

/**
 * Runs `steps` as if they took `ms`, however slow the machine is: a longer timer that the page sets
 * meanwhile does not fire until they are done.
 */
export async function within(page: Page, ms: number, steps: () => Promise<unknown>) {
    const hold = await page.evaluateHandle((limit) => {
        const { setTimeout: set, clearTimeout: clear } = window;
        const cleared = new Set();
        const { promise: over, resolve } = Promise.withResolvers<void>();
        Object.assign(window, {
            setTimeout(run: () => void, delay = 0, ...args: []) {
                if (delay <= limit) return set(run, delay, ...args);
                const id = set(() => over.then(() => cleared.has(id) || run(...args)), delay);
                return id;
            },
            clearTimeout(id: number) {
                cleared.add(id);
                clear(id);
            },
        });
        return { release: resolve };
    }, ms);
    await steps();
    await hold.evaluate(({ release }) => release());
}
