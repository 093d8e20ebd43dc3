import type { Context } from '../context';
import { Expired } from '../errors';
import type { Entry } from '../records/schema';

type Edit = (entry: Entry, now: number) => Entry;

/**
 * Inside a turn: stores what `edit` makes of some entries of one record key, and gives those that
 * changed. A later deadline goes to the marker first, so that an eraser can never be early.
 */
export async function storeEdits(ctx: Context, entries: readonly Entry[], edit: Edit) {
    const now = ctx.clock.now();
    const changed: Entry[] = [];
    const moves: { id: string; from: number; to: number }[] = [];
    for (const before of entries) {
        const after = edit(before, now);
        if (after === before) continue;
        changed.push(after);
        const { id, expiresAt: to } = after.scrap;
        const from = ctx.undoable.get(id) ?? before.scrap.expiresAt;
        if (to > from) moves.push({ id, from, to });
    }
    try {
        // Only a stored record can take a marker back, should the write below fail.
        if (moves.length > 0) await ctx.ledger.flush();
        for (const { id, to } of moves) await ctx.markers.set(id, to);
        await ctx.ledger.commit(changed);
    } catch (error) {
        for (const { id, from } of moves) await ctx.attempt(ctx.markers.set(id, from));
        throw error;
    }
    return changed;
}

/** For what arrives late, such as a fix. Gives null, and does nothing, if the Scrap has gone. */
export function patch(ctx: Context, id: string, edit: Edit): Promise<Entry | null> {
    return ctx.turn(async () => {
        const before = ctx.liveEntry(id);
        return before && ((await storeEdits(ctx, [before], edit))[0] ?? before);
    });
}

/** For what the user asks, who is told if the Scrap has gone. */
export async function change(ctx: Context, id: string, edit: Edit): Promise<Entry> {
    const entry = await patch(ctx, id, edit);
    if (!entry) throw new Expired();
    return entry;
}
