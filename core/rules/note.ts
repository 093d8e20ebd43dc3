import { Refusal } from '../errors';

export const MAX_NOTE_LENGTH = 40;

/** Line breaks, control characters, and those that would reverse the text after the note. */
const BLANKS = /[\s\p{Cc}\u202a-\u202e\u2066-\u2069]+/gu;

/** One line of plain text, or null for none. */
export function noteFrom(text: string): string | null {
    const note = text.replace(BLANKS, ' ').trim();
    if ([...note].length > MAX_NOTE_LENGTH) {
        throw new Refusal(`A note can have up to ${MAX_NOTE_LENGTH} characters.`);
    }
    return note || null;
}
