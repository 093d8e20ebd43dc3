import type { Context } from '../context';
import { causeOf, isFullDisk, MissingFile } from '../errors';
import type { ImportReport } from '../state';

/** Its message completes a sentence that starts with the file's name. */
export class BadFile extends Error {}

export interface Failure {
    name: string;
    error: unknown;
    /** The file stays in the inbox, so sharing it again would add it twice. */
    waits?: boolean;
}

const whyItWaits = (error: unknown) =>
    `Storage ${isFullDisk(error) ? 'is full' : 'failed'}. Scraps will try again when it next opens.`;

/** A sentence for each bad file, and one for all the files that share any other cause. */
export function problemsOf(failures: readonly Failure[]): string[] {
    const sentences: string[] = [];
    const missing: string[] = [];
    const byCause = new Map<string, string[]>();
    for (const { name, error, waits } of failures) {
        const quoted = `“${name}”`;
        const cause = waits ? whyItWaits(error) : causeOf(error);
        if (error instanceof BadFile) sentences.push(`${quoted} ${error.message}.`);
        else if (error instanceof MissingFile) missing.push(quoted);
        else byCause.set(cause, [...(byCause.get(cause) ?? []), quoted]);
    }
    for (const [cause, [first, ...rest]] of byCause) {
        const which = rest.length > 0 ? `${first} and ${rest.length} more were` : `${first} was`;
        sentences.push(`${which} not added. ${cause}`);
    }
    if (missing.length > 0) {
        const count =
            missing.length > 1 ? `${missing.length} shared images are` : '1 shared image is';
        sentences.push(
            `${count} missing, as Scraps was closed while copying: ${missing.join(', ')}.`
        );
    }
    return sentences;
}

export function report({ state }: Context, added: ImportReport['added'], problems: string[]): void {
    if (added.length === 0 && problems.length === 0) return;
    state.setState(({ importReports }) => ({
        importReports: [...importReports, { added, problems }],
    }));
}
