import fc from 'fast-check';
import { newEntry } from '../records/schema';
import { isLive, newestFirst } from '../rules/lifetime';
import { neighboursOf } from '../rules/neighbours';
import { badgeText, holdsFor, timeLeftStep, timeLeftText } from '../rules/time-left';
import { DAY } from '../rules/units';
import { fitted, fittedUnderBar, largestBitmap, maxScaleOf, nextScale } from '../rules/zoom';

const check = (...args) => fc.assert(fc.property(...args), { seed: 15, numRuns: 300 });
const between = (min, max) => fc.integer({ min, max });
const image = fc.record({ width: between(1, 65_535), height: between(1, 65_535) });
const frame = fc.record({ width: between(320, 430), height: between(144, 930) });

test('beyond two days the time left has hours, and a badge does not', () => {
    const spans = [14 * DAY - 1, 2 * DAY, 2 * DAY - 1];
    expect(spans.map(timeLeftText)).toEqual(['13d 23h', '2d 0h', '47h 59m']);
    expect(spans.map(badgeText)).toEqual(['13d', '2d', '47h 59m']);
    check(between(1000, 31 * DAY), (ms) => {
        const changesAt = ms - holdsFor(ms, timeLeftStep(ms));
        expect(timeLeftText(changesAt + 1)).toBe(timeLeftText(ms));
        expect(timeLeftText(changesAt)).not.toBe(timeLeftText(ms));
    });
});

test('the neighbours are those of the sorted grid', () => {
    const fields = fc.record({
        createdAt: between(0, 4),
        expiresAt: between(8, 14),
        state: fc.constantFrom('active', 'active', 'deleted'),
    });
    check(fc.array(fields), (list) => {
        const entries = list.map((it, index) => newEntry({ ...it, id: `${index}` }));
        const grid = entries
            .map(({ scrap }) => scrap)
            .filter((scrap) => isLive(scrap, 10))
            .sort(newestFirst);
        expect(grid.map((open) => neighboursOf(open, entries, 10))).toEqual(
            grid.map((open, index) => ({
                previous: grid[index - 1] ?? null,
                next: grid[index + 1] ?? null,
                position: index + 1,
                count: grid.length,
                changesAt: Math.min(...grid.filter((it) => it !== open).map((it) => it.expiresAt)),
            }))
        );
    });
});

test('double taps on a receipt fit its width, go closer, and show it whole', () => {
    const phone = { width: 390, height: 500 };
    const fit = fitted({ width: 1080, height: 12_000 }, phone);
    const first = nextScale(1, fit, phone);
    const second = nextScale(first, fit, phone);
    const widths = [first, second, nextScale(second, fit, phone)].map((it) => it * fit.width);
    expect(widths.map(Math.round)).toEqual([390, 975, 45]);
});

test('any image zooms to its own pixels, and double taps stay within the limit and end whole', () => {
    check(image, frame, (pixels, within) => {
        const { fit } = fittedUnderBar(pixels, within, 60);
        const limit = maxScaleOf(pixels, fit, within) + 1e-9;
        expect(fit.width * limit).toBeGreaterThanOrEqual(pixels.width);
        expect(fit.height * limit).toBeGreaterThanOrEqual(pixels.height);
        const stops = [nextScale(1, fit, within)];
        while (stops.at(-1) !== 1 && stops.length < 4)
            stops.push(nextScale(stops.at(-1), fit, within));
        expect([2, 3]).toContain(stops.length);
        expect(Math.max(...stops)).toBeLessThanOrEqual(limit);
    });
});

test('an image shows whole, and its top edge never runs through the controls', () => {
    check(image, frame, (shape, within) => {
        const { fit, marginTop, marginBottom } = fittedUnderBar(shape, within, 60);
        const top = Math.round((within.height + marginTop - marginBottom - fit.height) / 2);
        expect(top === 0 || top >= 60).toBe(true);
        expect(top + fit.height).toBeLessThan(within.height + 1);
        expect(fit.height).toBeGreaterThan(fitted(shape, within).height - 31);
    });
});

test('no shape gives a bitmap over 64 MB, or longer than the limit', () => {
    check(image, (shape) => {
        const { width, height } = largestBitmap(shape, 16_384);
        expect(Math.floor(width) * Math.floor(height) * 4).toBeLessThanOrEqual(64 * 2 ** 20);
        expect(Math.floor(Math.max(width, height))).toBeLessThanOrEqual(16_384);
    });
});
