import type { Context } from '../context';
import { thumbName } from '../records/file-names';
import { ZERO } from '../records/markers';
import { type Entry, type Scrap, withScrap } from '../records/schema';

export const asDeleted = (entry: Entry) => withScrap(entry, { state: 'deleted' });

export const isUndoable = (ctx: Context, id: string) =>
    ctx.clock.now() < (ctx.undoable.get(id) ?? ZERO);

export const filesOf = ({ id, filePath }: Pick<Scrap, 'id' | 'filePath'>) => [
    filePath,
    thumbName(id),
];

/** Tries each, so that one that will not go shields no other. Says whether all went. */
export async function removeFiles(ctx: Context, names: readonly string[]): Promise<boolean> {
    const removed = await Promise.all(names.map((name) => ctx.attempt(ctx.files.remove(name))));
    return removed.every(Boolean);
}

/** Erases files that have no record. The marker goes last, so that an eraser still finds them. */
export async function discard(ctx: Context, id: string, names: readonly string[]): Promise<void> {
    if (await removeFiles(ctx, names)) await ctx.attempt(ctx.markers.remove(id));
}

async function whereDone(entries: readonly Entry[], step: (scrap: Scrap) => Promise<boolean>) {
    const done = await Promise.all(entries.map(({ scrap }) => step(scrap)));
    return entries.filter((_, index) => done[index]);
}

/** Gives those whose marker now reads zero. */
export const claimMarkers = (ctx: Context, doomed: readonly Entry[]) =>
    whereDone(doomed, ({ id }) => ctx.attempt(ctx.markers.set(id, ZERO)));

/**
 * Inside a turn: erases Scraps of one record key, in at most two writes. A record outlives files
 * that would not go, so that the photo is not adopted again and the next sweep has another try.
 */
export async function erase(ctx: Context, doomed: readonly Entry[]): Promise<void> {
    if (doomed.length === 0) return;
    for (const { scrap } of doomed) ctx.undoable.delete(scrap.id);
    await claimMarkers(ctx, doomed);
    const marked = doomed.filter(({ scrap }) => scrap.state === 'active').map(asDeleted);
    // A full disk refuses the mark, and erasing is what frees it.
    if (!(await ctx.attempt(ctx.ledger.commit(marked)))) ctx.ledger.assume(marked);

    const emptied = await whereDone(doomed, (scrap) => removeFiles(ctx, filesOf(scrap)));
    ctx.images.forget().catch(ctx.warn);
    if (emptied.some(({ scrap }) => scrap.lat !== null)) ctx.maps.clearTiles().catch(ctx.warn);
    const ids = emptied.map(({ scrap }) => scrap.id);
    if (!(await ctx.attempt(ctx.ledger.commit([], ids)))) return;
    await Promise.all(ids.map((id) => ctx.attempt(ctx.markers.remove(id))));
}
