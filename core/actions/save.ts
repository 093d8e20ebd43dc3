import type { Context } from '../context';
import { AccessRefusal, Expired, isFullDisk, TimedOut } from '../errors';
import { type Entry, withScrap } from '../records/schema';
import { emptyOutcome, type Outcome } from './batch';
import { patch } from './change';

async function copyToLibrary(ctx: Context, id: string): Promise<Entry> {
    const entry = ctx.liveEntry(id);
    if (!entry) throw new Expired();
    const libraryAssetId = await ctx.library.add(entry.scrap);
    const saved = (it: Entry) => withScrap(it, { savedToLibrary: true, libraryAssetId });
    // The copy is in the library now, whether or not its check mark can be stored.
    await patch(ctx, id, saved).catch(ctx.warn);
    return saved(entry);
}

async function requireAccess(ctx: Context): Promise<void> {
    if (!(await ctx.prompt(() => ctx.library.requestAccess()))) {
        throw new AccessRefusal('Scraps is not allowed to add to Photos.');
    }
}

/** Calls that overlap make one copy between them. A later call makes another. */
export function createSaving() {
    const underWay = new Map<string, Promise<Entry>>();

    return async function saveToLibrary(ctx: Context, ids: readonly string[]): Promise<Outcome> {
        const outcome = emptyOutcome();
        let access: Promise<void> | undefined;
        /** A failure that each of the rest would meet too. */
        let blocker: unknown;

        async function save(id: string): Promise<Entry> {
            if (!ctx.liveEntry(id)) throw new Expired();
            if (blocker) throw blocker;
            access ??= requireAccess(ctx);
            await access;
            return ctx.withDeadline('The photo library', copyToLibrary(ctx, id));
        }

        for (const id of ids) {
            const saving = underWay.get(id) ?? save(id).finally(() => underWay.delete(id));
            underWay.set(id, saving);
            try {
                outcome.done.push(await saving);
            } catch (error) {
                if (error instanceof TimedOut || isFullDisk(error)) blocker = error;
                if (ctx.liveEntry(id)) outcome.errors.push(error);
                else outcome.expired++;
            }
        }
        return outcome;
    };
}
