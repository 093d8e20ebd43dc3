import { requireRoom } from '../actions/create';
import { discard, filesOf } from '../actions/erase';
import type { Context } from '../context';
import { Expired, MissingFile, Refusal, TimedOut } from '../errors';
import { type PendingImport, type Scrap, thumbnailOf } from '../records/schema';
import { examine } from './examine';
import { BadFile, type Failure, problemsOf, report } from './report';

async function add(ctx: Context, pending: PendingImport, copyError: unknown): Promise<Scrap> {
    const { id, filePath, expiresAt } = pending;
    const requireTime = () => {
        if (expiresAt <= ctx.clock.now()) throw new Expired();
    };
    requireTime();
    if (!(await ctx.files.exists(filePath))) throw copyError ?? new MissingFile();
    requireRoom(ctx);
    const entry = await examine(ctx, pending);
    await ctx.turn(async () => {
        requireTime();
        requireRoom(ctx);
        // Remembered first, so that no delivery makes two. After a kill here, the audit finds the
        // inbox file by its name.
        await ctx.ledger.markImported(id);
        await ctx.markers.set(id, expiresAt);
        await ctx.files.rename(filePath, entry.scrap.filePath);
        // The audit would adopt it now, so a record that cannot be written yet loses nothing.
        if (!(await ctx.attempt(ctx.ledger.commit([entry])))) ctx.ledger.assume([entry]);
    });
    return entry.scrap;
}

/** After any other failure, such as a full disk, the file waits for the next drain. */
const isFinal = (error: unknown) =>
    error instanceof BadFile || (error instanceof Refusal && !(error instanceof TimedOut));

/** Makes Scraps of the inbox's images, and reports on each. Says whether there were any. */
export async function drain(ctx: Context, copyErrors: Map<string, unknown>): Promise<boolean> {
    // Those in flight belong to a share that is still being copied.
    const waiting = ctx.ledger.pendingImports().filter(({ id }) => !ctx.inFlight.has(id));
    if (waiting.length === 0) return false;
    for (const { id } of waiting) ctx.inFlight.add(id);
    const added: Scrap[] = [];
    const notes: string[] = [];
    const failures: Failure[] = [];
    const dropped: string[] = [];

    for (const [done, pending] of waiting.entries()) {
        const { id, name } = pending;
        ctx.state.setState({ importProgress: { done, total: waiting.length } });
        try {
            const scrap = await add(ctx, pending, copyErrors.get(id));
            added.push(scrap);
            if (!thumbnailOf(scrap)) notes.push(`“${name}” was added, but has no preview yet.`);
        } catch (error) {
            ctx.untidy = true;
            const hasNoFile = copyErrors.delete(id) || error instanceof MissingFile;
            const waits = !hasNoFile && !isFinal(error);
            if (ctx.clock.now() < pending.expiresAt) failures.push({ name, error, waits });
            if (waits) continue;
            await ctx.queue(() => discard(ctx, id, filesOf(pending)));
            dropped.push(id);
        }
    }

    report(ctx, added, [...problemsOf(failures), ...notes]);
    ctx.state.setState({ importProgress: null });
    // They are forgotten only once reported, so that no kill loses one in silence.
    if (dropped.length > 0) await ctx.attempt(ctx.turn(() => ctx.ledger.dropPending(dropped)));
    for (const { id } of waiting) ctx.inFlight.delete(id);
    return true;
}
