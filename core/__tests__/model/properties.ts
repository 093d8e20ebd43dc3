import fc from 'fast-check';
import { FAULTS } from './faults';
import { runSequence } from './run';
import { FULL_SHARE } from './sharing';

/** What the sequences so far have come across. */
export const totals = { steps: 0, faults: 0, sharedKeys: 0 };

/** Most steps have few effects, and a share of 20 images has over 200. */
const effectNumber = fc.oneof(
    { weight: 14, arbitrary: fc.nat(9) },
    { weight: 5, arbitrary: fc.nat(40) },
    { weight: 1, arbitrary: fc.nat(300) }
);

/** Sequences of steps, drawn with the given weights. Any step may meet one of the faults. */
function property(weights, faults) {
    const names = Object.entries(weights).flatMap(([name, weight]) => Array(weight).fill(name));
    const fault = fc.record({ kind: fc.constantFrom(...faults), after: effectNumber });
    const step = fc.record({
        name: fc.constantFrom(...names),
        pick: fc.nat(FULL_SHARE),
        fault: fc.option(fault, { freq: 2 }),
    });
    const sequence = fc.noBias(fc.array(step, { minLength: 3, maxLength: 16, size: 'max' }));
    return fc.asyncProperty(sequence, async (steps) => {
        const met = await runSequence(steps);
        totals.steps += steps.length;
        totals.faults += met.faults;
        totals.sharedKeys += met.sharedKeys;
    });
}

export const ALL_STEPS = {
    ...{ capture: 12, extend: 2, keep: 2, delete: 5, undo: 4, note: 1, save: 1, fix: 2 },
    ...{ remind: 2, topUp: 1, cancel: 1, button: 2, toggle: 1, lastCall: 1, lifetime: 1 },
    ...{ share: 2, shareInSheet: 2, shareAgain: 1, sweep: 1, crowd: 2, wait: 4, eraser: 2 },
    ...{ leave: 1, kill: 1, relaunch: 3, answer: 1, recover: 2, damage: 1 },
};

export const crashSafety = property(ALL_STEPS, ['kill', ...FAULTS]);

export const reminderSafety = property(
    {
        ...{ capture: 6, remind: 4, topUp: 2, cancel: 1, button: 4, note: 3, fix: 2, save: 1 },
        ...{ delete: 1, undo: 1, extend: 1, lifetime: 2, toggle: 2, lastCall: 3 },
        ...{ wait: 6, leave: 1, kill: 1, relaunch: 2, answer: 1, recover: 2 },
    },
    ['kill', 'stall']
);

/** A share that fails and comes again is too rare in the first mix to be met in a short run. */
export const shareSafety = property(
    {
        ...{ share: 3, shareInSheet: 3, shareAgain: 4, delete: 3, lifetime: 1, sweep: 1 },
        ...{ wait: 1, eraser: 1, kill: 1, relaunch: 3, answer: 1, recover: 1 },
    },
    FAULTS
);
