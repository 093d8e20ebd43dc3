import type { Context } from '../context';
import { type Entry, withReminderFields, withScrap } from '../records/schema';
import { NO_COUNTDOWN } from '../rules/reminders';
import { SECOND } from '../rules/units';
import { inBatches, type Outcome } from './batch';
import { storeEdits } from './change';
import { asDeleted, claimMarkers, erase, isUndoable } from './erase';

const UNDO_TIME = 6 * SECOND;
/** Makes up for the time that deleting many takes, before Undo can be offered. */
const EXTRA_MS_EACH = 4;

/** The record is marked first, so that the photo stays deleted after a kill. */
async function hide(ctx: Context, live: readonly Entry[], undoUntil: number): Promise<Entry[]> {
    const marked = live.map(asDeleted);
    try {
        await ctx.ledger.commit(marked);
    } catch (error) {
        // On a full disk the zero marker alone makes it final, so there is no Undo.
        await erase(ctx, await claimMarkers(ctx, live));
        throw error;
    }
    if (ctx.inForeground) {
        await Promise.all(
            marked.map(({ scrap: { id, expiresAt } }) => {
                const deadline = Math.min(expiresAt, undoUntil);
                ctx.undoable.set(id, deadline);
                return ctx.attempt(ctx.markers.set(id, deadline));
            })
        );
    } else await erase(ctx, marked);
    return marked;
}

export interface Deletion extends Outcome {
    /** When the sweep takes the files. Null if there is nothing that Undo could bring back. */
    undoUntil: number | null;
}

export async function deleteScraps(ctx: Context, ids: readonly string[]): Promise<Deletion> {
    const undoUntil = ctx.clock.now() + UNDO_TIME + (ids.length - 1) * EXTRA_MS_EACH;
    const outcome = await inBatches(ctx, ids, (live) => hide(ctx, live, undoUntil));
    const canUndo = outcome.done.some(({ scrap }) => isUndoable(ctx, scrap.id));
    return { ...outcome, undoUntil: canUndo ? undoUntil : null };
}

const restored = (entry: Entry) =>
    withReminderFields(withScrap(entry, { state: 'active' }), NO_COUNTDOWN);

/** Brings back each photo, with its deadline and its reminder. */
export function undoDelete(ctx: Context, ids: readonly string[]): Promise<Outcome> {
    async function restore(deleted: Entry[]): Promise<Entry[]> {
        const done = await storeEdits(ctx, deleted, restored);
        for (const { scrap } of done) ctx.undoable.delete(scrap.id);
        return done;
    }
    const find = (id: string) =>
        (isUndoable(ctx, id) && ctx.state.getState().entries.get(id)) || null;
    return inBatches(ctx, ids, restore, find);
}
