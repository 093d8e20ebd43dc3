import { v5 as nameBasedId } from 'uuid';
import { removeFiles } from '../actions/erase';
import type { Context } from '../context';
import { causeOf, MissingFile, Refusal } from '../errors';
import type { Delivery, SharedFile } from '../ports/shares';
import { inboxName, partName } from '../records/file-names';
import type { PendingImport } from '../records/schema';
import { requireSetClock } from '../rules/lifetime';
import { MAX_SHARED_IMAGES } from '../rules/limits';
import { MINUTE } from '../rules/units';
import { blameTheFile } from './examine';
import { BadFile, problemsOf, report } from './report';

/** A cloud app may download the file as it is read. */
const LONGEST_COPY = 2 * MINUTE;

const ID_NAMESPACE = '5c0f3d52-7b1e-4a86-9d34-6e2a8f41c7b9';

/** The same when a delivery comes again. It starts with the index, so a share keeps its order. */
const idOf = (delivery: Delivery, index: number) =>
    index.toString(16).padStart(2, '0') +
    nameBasedId(`${delivery.id}/${index}`, ID_NAMESPACE).slice(2);

function requireCount(total: number): void {
    if (total === 0) throw new Refusal('Only images can be added.');
    if (total > MAX_SHARED_IMAGES) {
        throw new Refusal(
            `Share up to ${MAX_SHARED_IMAGES} images at a time. None of these ${total} was added.`
        );
    }
}

/**
 * Lists the whole share in one write, so that a launch after a kill knows what is missing. Gives
 * the files to copy, or null while the drain is still busy with an earlier try at this share.
 */
function register(ctx: Context, delivery: Delivery) {
    return ctx.turn(async (now) => {
        const { entries, settings } = ctx.state.getState();
        const { receivedAt, expiresAt } = delivery.promised ?? {
            receivedAt: now,
            expiresAt: now + settings.defaultLifetimeMinutes * MINUTE,
        };
        requireCount(delivery.files.length);
        requireSetClock(receivedAt);
        const listed = ctx.ledger.pendingImports();
        const wanted = delivery.files.flatMap((file, index) => {
            const id = idOf(delivery, index);
            const filePath = inboxName(id, receivedAt);
            const fresh = { id, name: file.name, filePath, receivedAt, expiresAt };
            const pending = listed.find((it) => it.id === id) ?? fresh;
            const taken = ctx.ledger.wasImported(id) || entries.has(id);
            return taken || pending.expiresAt <= now ? [] : { file, pending };
        });
        if (wanted.some(({ pending }) => ctx.inFlight.has(pending.id))) return null;
        const added = wanted.map(({ pending }) => pending).filter((it) => !listed.includes(it));
        if (added.length > 0) await ctx.ledger.addPending(added);
        for (const { pending } of wanted) ctx.inFlight.add(pending.id);
        return wanted;
    });
}

/** The marker comes first, so that an eraser takes even half a copy when its time is up. */
async function copyIn(ctx: Context, file: SharedFile, { id, filePath, expiresAt }: PendingImport) {
    if (await ctx.files.exists(filePath)) return;
    await ctx.turn(() => ctx.markers.set(id, expiresAt));
    const copying = file.copyTo(partName(id)).catch(blameTheFile);
    await ctx.withDeadline('The other app', copying, LONGEST_COPY);
    await ctx.files.rename(partName(id), filePath);
}

async function receive(ctx: Context, delivery: Delivery, copyErrors: Map<string, unknown>) {
    /** Otherwise the delivery is kept, and comes again where the platform can keep it. */
    let final = true;
    try {
        const wanted = await register(ctx, delivery);
        if (!wanted) return;
        if (wanted.length > 0 && !ctx.state.getState().importProgress) {
            ctx.state.setState({ importProgress: { done: 0, total: wanted.length } });
        }
        for (const { file, pending } of wanted) {
            copyErrors.delete(pending.id);
            await copyIn(ctx, file, pending).catch((error: unknown) => {
                copyErrors.set(pending.id, error);
                final &&= error instanceof BadFile || error instanceof MissingFile;
                return removeFiles(ctx, [partName(pending.id)]);
            });
        }
        for (const { pending } of wanted) ctx.inFlight.delete(pending.id);
    } catch (error) {
        final = error instanceof Refusal;
        const failures = delivery.files.map(({ name }) => ({ name, error }));
        report(ctx, [], final ? [causeOf(error)] : problemsOf(failures));
    }
    if (final || !delivery.promised) {
        await ctx.attempt(ctx.withDeadline('The share sheet', delivery.release()));
    }
}

/** Copies every waiting share into the inbox. Says whether there was any. */
export async function receiveAll(ctx: Context, copyErrors: Map<string, unknown>): Promise<boolean> {
    const deliveries = await ctx
        .withDeadline('The share sheet', ctx.shares.collect(), LONGEST_COPY)
        .catch((error: unknown) => {
            report(ctx, [], [`The share was not added. ${causeOf(error)}`]);
            return [];
        });
    for (const delivery of deliveries) await receive(ctx, delivery, copyErrors);
    return deliveries.length > 0;
}
