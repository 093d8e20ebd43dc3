import type { Context } from '../context';
import { type Entry, withScrap } from '../records/schema';
import { noteFrom } from '../rules/note';
import { change } from './change';

/** Empty text removes the note. */
export async function setNote(ctx: Context, id: string, text: string): Promise<Entry> {
    const note = noteFrom(text);
    return change(ctx, id, (entry) =>
        entry.scrap.note === note ? entry : withScrap(entry, { note })
    );
}
