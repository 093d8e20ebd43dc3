import { momentText } from '@/components/moments';
import { Thumbnail } from '@/components/thumbnail';
import { showFailure, showToast, showUndoToast, type Toast } from '@/components/toast';
import type { Outcome } from '@/core/actions/batch';
import type { Scrap } from '@/core/records/schema';
import { isAtAgeLimit, isPastAgeLimit } from '@/core/rules/age-limit';
import { MAX_AGE_DAYS } from '@/core/rules/lifetime';
import { core } from '@/stores/core';
import { asOneChange } from './batch';
import { photoCount, sentences, summaryOf } from './outcome';

export const PAST_THE_LIMIT = `A reminder has already kept it past the ${MAX_AGE_DAYS}-day limit.`;
const AT_THE_LIMIT = `Photos are kept for ${MAX_AGE_DAYS} days at most.`;

/** Fewer than this are done before the toast could be read. */
const MANY = 10;

function showProgress(doing: string, { length }: readonly string[]): void {
    if (length >= MANY) showToast({ text: `${doing} ${photoCount(length)}…`, lasting: true });
}

export function extendScrap(id: string): void {
    core()
        .extend(id)
        .then(({ expiresAt, capped }) => {
            const scrap = core().state.getState().entries.get(id)?.scrap;
            const limit = scrap && isPastAgeLimit(scrap) ? PAST_THE_LIMIT : AT_THE_LIMIT;
            showToast({
                text: `Kept until ${momentText(expiresAt)}`,
                detail: capped ? limit : undefined,
            });
        }, showFailure('Not extended'));
}

function keptToast({ done, unchanged }: Outcome, single: boolean): Toast {
    const [end, ...otherEnds] = new Set(done.map(({ scrap }) => scrap.expiresAt));
    if (end === undefined) return { text: 'No time added' };
    const until = otherEnds.length === 0 ? ` until ${momentText(end)}` : '';
    const capped = done.filter(({ scrap }) => isAtAgeLimit(scrap)).length;
    if (single) return { text: `Kept${until}`, detail: capped > 0 ? AT_THE_LIMIT : undefined };
    return {
        text: `Kept ${photoCount(done.length)}${until}`,
        detail: sentences(
            capped > 0 && `${photoCount(capped)} reached the ${MAX_AGE_DAYS}-day limit.`,
            unchanged > 0 && `It added no time to ${photoCount(unchanged)}.`
        ),
    };
}

export function keepScraps(ids: readonly string[], days: number): void {
    showProgress('Keeping', ids);
    asOneChange(core().keepFor(ids, days)).then(
        (outcome) => showToast(summaryOf(outcome, 'kept', keptToast(outcome, ids.length === 1))),
        showFailure('Not kept')
    );
}

function saveCopies(ids: readonly string[], skipped = 0): void {
    showProgress('Saving', ids);
    core()
        .saveToLibrary(ids)
        .then((outcome) => {
            const count = ids.length + skipped > 1 ? ` ${outcome.done.length}` : '';
            const success = {
                text: `Saved${count} to Photos`,
                detail: sentences(skipped > 0 && `${photoCount(skipped)} had been saved before.`),
            };
            showToast(summaryOf(outcome, 'saved', success));
        }, showFailure('Not saved'));
}

export const idsOf = (scraps: readonly Scrap[]) => scraps.map(({ id }) => id);

/** A photo gets a second copy only when the user asks again. */
export function saveScraps(scraps: readonly Scrap[]): void {
    const unsaved = scraps.filter(({ savedToLibrary }) => !savedToLibrary);
    if (unsaved.length > 0) saveCopies(idsOf(unsaved), scraps.length - unsaved.length);
    else {
        const action = { label: 'Save again', run: () => saveCopies(idsOf(scraps)) };
        showToast({ text: 'Already saved', action });
    }
}

export const saveScrap = (scrap: Scrap) => saveScraps([scrap]);

/** `Deleted` for the one photo that was asked for, and otherwise `Deleted 3 photos`. */
const counted = (verb: string, ids: readonly string[], { done }: Outcome) => ({
    text: ids.length === 1 ? verb : `${verb} ${photoCount(done.length)}`,
});

function undoDelete(ids: readonly string[]): void {
    showProgress('Restoring', ids);
    asOneChange(core().undoDelete(ids)).then(
        (outcome) => showToast(summaryOf(outcome, 'restored', counted('Restored', ids, outcome))),
        showFailure('Not restored')
    );
}

export function deleteScraps(ids: readonly string[]): void {
    showProgress('Deleting', ids);
    asOneChange(core().deleteScraps(ids)).then((outcome) => {
        const summary = summaryOf(outcome, 'deleted', counted('Deleted', ids, outcome));
        const deleted = outcome.done.map(({ scrap }) => scrap.id);
        const picture = deleted[0] && <Thumbnail id={deleted[0]} className="h-9 w-9 rounded-lg" />;
        if (outcome.undoUntil === null) showToast(summary);
        else showUndoToast({ ...summary, picture }, outcome.undoUntil, () => undoDelete(deleted));
    }, showFailure('Not deleted'));
}
