import fc from 'fast-check';
import { extendByADay, keepForDays } from '../rules/lifetime';
import { GRID_LINK, linkButton, linkTarget, scrapLink } from '../rules/links';
import { coordinatesText, plausibleCoordinates } from '../rules/place';
import {
    badgeStep,
    badgeText,
    holdsFor,
    isUrgent,
    spanText,
    spokenSpan,
    timerText,
} from '../rules/time-left';
import { DAY, HOUR, MINUTE } from '../rules/units';

const check = (...args) => fc.assert(fc.property(...args), { seed: 7, numRuns: 1000 });
const spans = fc.oneof(...[2 * HOUR, 3 * DAY, 32 * DAY].map((max) => fc.integer({ min: 1, max })));

function promisedBy(badge) {
    const units = { d: DAY, h: HOUR, m: MINUTE };
    if (badge === '<1m') return 0;
    return badge
        .split(' ')
        .reduce((sum, part) => sum + Number.parseInt(part, 10) * units[part.at(-1)], 0);
}

describe('badge text', () => {
    test.each([
        [3 * DAY, '3d'],
        [2 * DAY, '2d'],
        [2 * DAY - 1, '47h 59m'],
        [2 * HOUR + 14 * MINUTE, '2h 14m'],
        [HOUR, '1h 0m'],
        [HOUR - 1, '59m'],
        [MINUTE, '1m'],
        [MINUTE - 1, '<1m'],
    ])('%i ms reads %s', (ms, text) => expect(badgeText(ms)).toBe(text));

    test('never overstates, and understates by less than its smallest unit', () =>
        check(spans, (ms) => {
            const shortBy = ms - promisedBy(badgeText(ms));
            return shortBy >= 0 && shortBy < (ms >= 2 * DAY ? DAY : MINUTE);
        }));

    test('stays the same until the clock wakes it, and changes then', () =>
        check(spans, (ms) => {
            const then = ms - holdsFor(ms, badgeStep(ms));
            expect(badgeText(then + 1)).toBe(badgeText(ms));
            expect(then === 0 || badgeText(then) !== badgeText(ms)).toBe(true);
        }));

    test('is red under an hour', () => {
        expect([HOUR, HOUR - 1].map(isUrgent)).toEqual([false, true]);
    });
});

test('spans and timers', () => {
    expect([DAY, 7 * DAY, 90 * MINUTE].map(spanText)).toEqual(['24h', '7d', '1h 30m']);
    expect([HOUR + MINUTE, 59_999].map(spokenSpan)).toEqual([
        '1 hour 1 minute',
        'less than a minute',
    ]);
    expect([2 * HOUR - 17_001, 545_000, -5].map(timerText)).toEqual(['1:59:42', '9:05', '0:00']);
});

describe('lengthening', () => {
    test('Extend adds 24 hours up to 30 days, never shortens, and says when it is capped', () =>
        check(spans, (life) => {
            const { expiresAt, capped } = extendByADay({ createdAt: 5, expiresAt: 5 + life });
            const gain = expiresAt - 5 - life;
            if (life <= 29 * DAY) expect([gain, capped]).toEqual([DAY, false]);
            else if (life <= 30 * DAY) expect([expiresAt, capped]).toEqual([5 + 30 * DAY, true]);
            else expect([gain, capped]).toEqual([0, true]);
        }));

    test('Keep for counts from now, and neither shortens nor passes the limit', () => {
        const scrap = { createdAt: 0, expiresAt: 7 * DAY };
        expect([3, 14, 30].map((days) => keepForDays(scrap, days, HOUR))).toEqual([
            { expiresAt: 7 * DAY, capped: false },
            { expiresAt: 14 * DAY + HOUR, capped: false },
            { expiresAt: 30 * DAY, capped: true },
        ]);
    });
});

test('a link gives back its id, and nothing else gives one', () => {
    check(fc.uuid(), (id) => linkTarget(scrapLink(id).toUpperCase()).id === id);
    check(fc.string(), (text) => linkTarget(`scraps://scrap/${text}`) === null);
    check(fc.uuid(), (id) => linkTarget(linkButton(id, 'done').link).reminderId === id);
    check(fc.uuid(), (id) => linkTarget(linkButton(id, 'constructor').link) === null);
    expect(linkTarget(GRID_LINK)).toEqual({ to: 'grid' });
});

test('coordinates have six decimals, and 0,0 or no number is no location', () => {
    expect(coordinatesText({ lat: -1e-9, lon: 12.4888333 })).toBe('0.000000, 12.488833');
    for (const pair of [[0, 0], [Number.NaN, 1], [91, 1], []])
        expect(plausibleCoordinates(...pair)).toBeNull();
    expect(plausibleCoordinates(0, 9)).toEqual({ lat: 0, lon: 9 });
});
