import fc from 'fast-check';
import { FAULTS } from './model/faults';
import { ALL_STEPS, crashSafety, reminderSafety, shareSafety, totals } from './model/properties';
import { runSequence } from './model/run';
import { FULL_SHARE } from './model/sharing';

test('no photo is lost early, comes back or leaves a byte, whatever is killed, fails or stalls', async () => {
    await fc.assert(crashSafety, { numRuns: 500, seed: 1 });
    expect(totals.faults / totals.steps).toBeGreaterThan(0.15);
    expect(totals.sharedKeys / totals.steps).toBeGreaterThan(0.1);
});

test('the system holds exactly the alerts, countdowns and last calls that the records call for', () =>
    fc.assert(reminderSafety, { numRuns: 400, seed: 1 }));

test('a share is added at most once, however often it fails and comes again', () =>
    fc.assert(shareSafety, { numRuns: 200, seed: 1 }));

const step = (name, pick = 0, fault = null) => ({ name, pick, fault });

/** Runs the sequence with the fault at each effect in turn. Gives how many effects it struck. */
async function atEveryEffect(kind, sequenceWith) {
    let after = 0;
    while ((await runSequence(sequenceWith({ kind, after }))).faults > 0) after++;
    return after;
}

test.each(FAULTS)(
    'a fault of the kind "%s" does no harm at any effect of any step',
    async (kind) => {
        const before = [step('capture', 2), step('capture', 3), step('capture', 5), step('delete')];
        const after = [step('undo'), step('shareAgain'), step('recover')];
        let struck = 0;
        for (const name of Object.keys(ALL_STEPS)) {
            struck += await atEveryEffect(kind, (fault) => [
                ...before,
                step(name, 23, fault),
                ...after,
            ]);
        }
        expect(struck).toBeGreaterThan(100);
    }
);

test.each(['share', 'shareInSheet'])(
    'a kill at any point of a 20-image %s leaves each image added once or reported missing',
    async (name) => {
        const effects = await atEveryEffect('kill', (fault) => [step(name, FULL_SHARE, fault)]);
        expect(effects).toBeGreaterThan(200);
    }
);

test('a share that failed and came again stays gone after Delete', async () => {
    const again = [step('wait'), step('shareAgain'), step('delete'), step('relaunch')];
    const sequence = (fault) => [step('share', 0, fault), ...again];
    expect(await atEveryEffect('broken', sequence)).toBeGreaterThan(10);
});

test('a failed Extend does not lengthen a photo that was adopted and not yet recorded', async () => {
    const adopted = [
        step('capture'),
        step('damage'),
        step('relaunch', 0, { kind: 'full', after: 0 }),
    ];
    for (const after of [0, 1, 2]) {
        const extend = step('extend', 0, { kind: 'broken', after });
        expect((await runSequence([...adopted, extend])).faults).toBe(2);
    }
});

test.each(FAULTS)(
    'the switch brings a countdown back, though a fault "%s" struck as it was turned off',
    async (kind) => {
        const sequence = (fault) => [step('capture'), step('toggle', 1, fault), step('toggle', 0)];
        expect(await atEveryEffect(kind, sequence)).toBeGreaterThan(1);
    }
);
