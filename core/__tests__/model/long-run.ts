import fc from 'fast-check';
import * as properties from './properties';

const [numRuns = 1_000_000, seed = 1] = process.argv.slice(2, 4).map(Number);
const [name = 'crashSafety'] = process.argv.slice(4);
const started = Date.now();

// Most of the errors are the model's own faults, and their stacks would take much of the time.
Error.stackTraceLimit = 0;

fc.assert({ ...properties }[name], { numRuns, seed }).then(() => {
    const seconds = Math.round((Date.now() - started) / 1000);
    const { steps, faults, sharedKeys } = properties.totals;
    console.log(`${numRuns} sequences passed with seed ${seed}, in ${seconds} s`);
    console.log(
        `Of ${steps} steps, ${faults} met a fault and ${sharedKeys} had a shared record key`
    );
});
