import { randomUUID } from 'expo-crypto';
import { File, Paths } from 'expo-file-system';
import * as v from 'valibot';
import type { SharedFile } from '@/core/ports/shares';
import type { ShareSource } from './share-source';
import { sharedFile } from './shared-file';

/** A single file comes with a stray second entry, so entries are checked one by one. */
const eventSchema = v.object({ files: v.optional(v.array(v.unknown())) });
const fileSchema = v.object({ contentUri: v.string(), fileName: v.nullish(v.string()) });

/**
 * Files are read from the sender, by `contentUri`. The library's own `filePath` is never used: it
 * is either the user's original or a copy that a file of the same name has overwritten.
 */
function filesOf(value: unknown): SharedFile[] {
    const { files } = v.parse(eventSchema, value);
    if (!files) return [sharedFile('Shared text', null)];
    return files
        .filter((file) => v.is(fileSchema, file))
        .map((file) => sharedFile(file.fileName ?? 'Shared item', file.contentUri));
}

/** The copies lie loose in the cache under any name. Only expo-asset's files do so too. */
async function eraseCopies(): Promise<void> {
    for (const entry of Paths.cache.list()) {
        if (entry instanceof File && !entry.name.startsWith('ExponentAsset-')) entry.delete();
    }
}

export const androidSource: ShareSource = {
    // The local module drops the intent that a restored task replays, so each event is a new share.
    read: (value) => ({
        id: randomUUID(),
        files: filesOf(value),
        promised: null,
        release: eraseCopies,
    }),
    // A failure to make the unused copy costs nothing, and the share still arrives.
    isFatal: (message) => !message.includes('absoluteFilePath'),
    clearLeftovers: eraseCopies,
};
