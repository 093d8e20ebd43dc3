import type { Context } from '../context';
import { groupByKey } from '../records/codec';
import type { Entry } from '../records/schema';

/** What an action on any number of Scraps came to. Each of them is counted once. */
export interface Outcome {
    /** As they are now. */
    done: Entry[];
    /** There was nothing to do. */
    unchanged: number;
    /** They had gone before their turn came. */
    expired: number;
    /** The cause, for each one that failed. */
    errors: unknown[];
}

export const emptyOutcome = (): Outcome => ({ done: [], unchanged: 0, expired: 0, errors: [] });

/**
 * Runs `step` on one record key a turn, so that a shot never waits for more. The step gives those
 * that it changed. If it rejects, those that it left as they were have failed.
 */
export async function inBatches(
    ctx: Context,
    ids: readonly string[],
    step: (entries: Entry[]) => Promise<Entry[]>,
    find = ctx.liveEntry
): Promise<Outcome> {
    const outcome = emptyOutcome();
    for (const group of groupByKey(ids)) {
        await ctx.turn(async () => {
            const found = group.flatMap((id) => find(id) ?? []);
            outcome.expired += group.length - found.length;
            try {
                const done = await step(found);
                outcome.done.push(...done);
                outcome.unchanged += found.length - done.length;
            } catch (error) {
                for (const before of found) {
                    const after = ctx.state.getState().entries.get(before.scrap.id);
                    if (after === before) outcome.errors.push(error);
                    else outcome.done.push(after ?? before);
                }
            }
        });
    }
    return outcome;
}
