import type { Context } from '../context';
import { markerName } from '../records/file-names';
import { ZERO } from '../records/markers';
import { planAudit } from '../rules/audit';
import { isLive } from '../rules/lifetime';
import { discard, removeFiles } from './erase';

/** A listing can be wrong, so a file that a record expects is missing only if it says so itself. */
async function confirmedListing({ files, state, clock, warn }: Context): Promise<Set<string>> {
    const names = new Set(await files.list());
    const now = clock.now();
    const listed = names.size;
    for (const { scrap } of state.getState().entries.values()) {
        if (!isLive(scrap, now) || names.has(scrap.filePath)) continue;
        const markers = [scrap.expiresAt, ZERO].map((deadline) => markerName(scrap.id, deadline));
        for (const name of [scrap.filePath, scrap.thumbPath, ...markers]) {
            if (await files.exists(name)) names.add(name);
        }
    }
    if (names.size > listed) warn(`The folder's listing left out ${names.size - listed} files`);
    return names;
}

/** Inside a turn: mends whatever a kill, a failed write or a native eraser has left at odds. */
export async function audit(ctx: Context): Promise<void> {
    ctx.untidy = false;
    // Work that ends during the listing is spared as well.
    const wasInFlight = [...ctx.inFlight];
    const names = await confirmedListing(ctx);
    const plan = planAudit(names, {
        ...ctx.state.getState(),
        pending: ctx.ledger.pendingImports(),
        inFlight: new Set([...wasInFlight, ...ctx.inFlight]),
        now: ctx.clock.now(),
    });
    ctx.markers.reset(plan.deadlines);
    ctx.ledger.assume(plan.mended);
    ctx.ledger.assumePending(plan.foundImports);
    ctx.state.setState({ storage: 'ready' });

    await Promise.all([
        ...plan.wrongMarkers.map(({ id, expiresAt }) =>
            ctx.attempt(ctx.markers.set(id, expiresAt))
        ),
        ...[...plan.strays].map(([id, files]) => discard(ctx, id, files)),
        removeFiles(ctx, plan.junk),
    ]);
    await ctx.attempt(ctx.ledger.flush());
}

/** Erases what the camera and the thumbnailer left, unless it may be in use. */
export async function clearWorkFiles(ctx: Context): Promise<void> {
    if (ctx.shots.size > 0 || ctx.inFlight.size > 0) ctx.untidy = true;
    else await ctx.attempt(ctx.files.clearWorkFiles());
}
