import { execFileSync } from 'node:child_process';
import { buildSync } from 'esbuild';
import fc from 'fast-check';
import { isInReminderRange } from '../rules/reminders';
import { DAY, HOUR, MINUTE } from '../rules/units';
import { wholeMinuteEnd } from '../rules/until';

/** A process has one zone for life, so each zone gets a process of its own. */
const [{ text: program }] = buildSync({
    stdin: {
        resolveDir: __dirname,
        contents: `import { nextTimeOfDay } from '../rules/until';
            console.log(JSON.stringify(JSON.parse(process.env.JOB).map((it) => nextTimeOfDay(...it))));`,
    },
    bundle: true,
    write: false,
}).outputFiles;

function endsIn(TZ, picks) {
    const options = { input: program, env: { TZ, JOB: JSON.stringify(picks) }, encoding: 'utf8' };
    return JSON.parse(execFileSync(process.execPath, options));
}

const minutesOf = (time) => Number(time.slice(0, 2)) * 60 + Number(time.slice(3));

describe('in Rome', () => {
    const cases = [
        ['later today', '03-02T12:10:20+01', '14:35', '03-02T14:35:00+01'],
        ['past midnight', '03-02T23:30:00+01', '00:15', '03-03T00:15:00+01'],
        ['midnight itself', '03-02T23:30:00+01', '00:00', '03-03T00:00:00+01'],
        ['a time gone by is tomorrow', '03-02T14:36:00+01', '14:35', '03-03T14:35:00+01'],
        ['one too near stays today', '03-02T14:33:00+01', '14:35', '03-02T14:35:00+01'],
        ['so does the present minute', '03-02T14:35:59+01', '14:35', '03-02T14:35:00+01'],
        ['over the spring change', '03-27T22:00:00+01', '08:00', '03-28T08:00:00+02'],
        ['a skipped time is the jump', '03-28T01:00:00+01', '02:30', '03-28T03:00:00+02'],
        ['over the autumn change', '10-30T22:00:00+02', '08:00', '10-31T08:00:00+01'],
        ['a repeated time is the first', '10-31T01:00:00+02', '02:30', '10-31T02:30:00+02'],
        ['or the second, once that has gone', '10-31T02:40:00+02', '02:30', '10-31T02:30:00+01'],
        ['a day of 25 hours', '10-30T12:00:00+02', '11:30', '10-31T11:30:00+01'],
    ];
    const instant = (text) => Date.parse(`2027-${text}:00`);
    const ends = endsIn(
        'Europe/Rome',
        cases.map(([, now, time]) => [minutesOf(time), instant(now)])
    );

    test.each(cases.map(([name, , , end], index) => [name, ends[index], end]))(
        '%s',
        (_, got, end) => {
            expect(new Date(got)).toEqual(new Date(instant(end)));
        }
    );
});

test.each([
    ['America/Santiago', 'skips midnight', '2027-09-05T04:00Z'],
    ['America/Havana', 'repeats midnight', '2027-11-07T05:00Z'],
    ['Australia/Lord_Howe', 'moves by half an hour', '2027-10-02T15:30Z'],
])('%s, which %s, ends when its clocks read the time or jump over it', (timeZone, _, change) => {
    const changeAt = Date.parse(change);
    const clock = new Intl.DateTimeFormat('en-GB', { timeZone, timeStyle: 'short' });
    const reads = (at) => minutesOf(clock.format(at));
    const between = (from, to) => (to - from + 1440) % 1440;
    const step = between(reads(changeAt - MINUTE), reads(changeAt));
    expect(step).not.toBe(1);

    const nearChange = fc.integer({ min: -90, max: 90 }).map((by) => between(by, reads(changeAt)));
    const nows = fc.integer({ min: changeAt - DAY, max: changeAt + HOUR });
    const picks = fc.sample(fc.tuple(nearChange, nows), { seed: 1, numRuns: 200 });
    endsIn(timeZone, picks).forEach((end, index) => {
        const [wanted, now] = picks[index];
        const skipped = end === changeAt && between(reads(end - MINUTE), wanted) < step;
        expect(reads(end) === wanted || skipped).toBe(true);
        expect(end - now).toBeGreaterThan(-MINUTE);
        expect(end - now).toBeLessThan(DAY + HOUR);
    });
});

test('every length of time becomes an Until on the minute, in range and under a minute off', () => {
    const lengths = fc.oneof(fc.constantFrom(5, 1440), fc.integer({ min: 5, max: 1440 }));
    fc.assert(
        fc.property(lengths, fc.integer({ min: 1.8e12, max: 1.9e12 }), (minutes, now) => {
            const end = wholeMinuteEnd(minutes, now);
            expect(end % MINUTE).toBe(0);
            expect(isInReminderRange(end, now)).toBe(true);
            expect(Math.abs(end - now - minutes * MINUTE)).toBeLessThan(MINUTE);
        }),
        { seed: 1 }
    );
});
