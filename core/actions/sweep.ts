import type { Context } from '../context';
import { groupByKey } from '../records/codec';
import { markerName } from '../records/file-names';
import { ZERO } from '../records/markers';
import type { Entry } from '../records/schema';
import { dueFiles } from '../rules/due-files';
import { isLive } from '../rules/lifetime';
import { erase, isUndoable, removeFiles } from './erase';

/**
 * Erases what is due, one record key a turn. A turn waits for its write, which is asynchronous on
 * every platform, so a press is heard meanwhile and takes the next turn.
 */
export async function sweep(ctx: Context): Promise<void> {
    function dueAmong(entries: Iterable<Entry>): Entry[] {
        const now = ctx.clock.now();
        return [...entries].filter(
            ({ scrap }) => !isLive(scrap, now) && !isUndoable(ctx, scrap.id)
        );
    }
    const due = dueAmong(ctx.state.getState().entries.values());
    for (const ids of groupByKey(due.map(({ scrap }) => scrap.id))) {
        await ctx.turn(() => {
            const { entries } = ctx.state.getState();
            return erase(ctx, dueAmong(ids.flatMap((id) => entries.get(id) ?? [])));
        });
    }
}

/** For when the records cannot be read: does what the native erasers do. */
export async function eraseByMarkers(ctx: Context): Promise<void> {
    for (const { id, deadline, files } of dueFiles(await ctx.files.list(), ctx.clock.now()).due) {
        const claim = () => ctx.files.rename(markerName(id, deadline), markerName(id, ZERO));
        if (deadline === ZERO || (await ctx.attempt(claim()))) await removeFiles(ctx, files);
    }
    await ctx.files.clearWorkFiles();
}
