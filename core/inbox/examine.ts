import { makeThumbnail } from '../actions/thumbnails';
import type { Context } from '../context';
import { isFullDisk, MissingFile, Refusal, TimedOut } from '../errors';
import { photoName } from '../records/file-names';
import { type Entry, newEntry, type PendingImport } from '../records/schema';
import { requireImageSize } from '../rules/limits';
import { withPlace } from '../rules/place';
import { BadFile } from './report';

/** Turns a failure to read a file into a `BadFile`, unless the phone is what failed. */
export function blameTheFile(cause: unknown): never {
    if (isFullDisk(cause) || cause instanceof TimedOut || cause instanceof MissingFile) throw cause;
    throw new BadFile(cause instanceof Refusal ? cause.message : 'could not be read', { cause });
}

async function readFacts(ctx: Context, filePath: string) {
    const bytes = await ctx.withDeadline('The phone’s storage', ctx.files.read(filePath));
    requireImageSize(bytes.length);
    if (bytes.length === 0) throw new Refusal('is empty');
    const { imageFacts } = await import('../rules/image-facts');
    return imageFacts(bytes);
}

/** Proves that an inbox file is an image that decodes, and gives the record that it should get. */
export async function examine(ctx: Context, pending: PendingImport): Promise<Entry> {
    const { id, receivedAt: createdAt, expiresAt } = pending;
    const { extension, place } = await readFacts(ctx, pending.filePath).catch(blameTheFile);
    const photo = { id, createdAt, source: 'share' } as const;
    const filePath = photoName({ ...photo, extension });
    // A decoder that stalls proves nothing against the image, so it is added with no thumbnail.
    const thumbPath = await makeThumbnail(ctx, id, pending.filePath).catch((error: unknown) =>
        error instanceof TimedOut ? filePath : blameTheFile(error)
    );
    const entry = newEntry({ ...photo, filePath, thumbPath, expiresAt });
    return place ? withPlace(entry, place, null) : entry;
}
