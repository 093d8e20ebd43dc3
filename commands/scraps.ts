import { momentText } from '@/components/moments';
import { showFailure, showToast } from '@/components/toast';
import type { Scrap } from '@/core/records/schema';
import { MAX_AGE_DAYS } from '@/core/rules/lifetime';
import { core } from '@/stores/core';
import { photoCount, showOutcome } from './outcome';

export function extendScrap(id: string): void {
    core()
        .extend(id)
        .then(({ expiresAt, capped }) => {
            const detail = capped ? `Photos are kept for ${MAX_AGE_DAYS} days at most.` : undefined;
            showToast({ text: `Kept until ${momentText(expiresAt)}`, detail });
        }, showFailure('Not extended'));
}

export function keepScraps(ids: readonly string[], days: number): void {
    core()
        .keepFor(ids, days)
        .then((outcome) => {
            const [first, ...more] = outcome.done;
            const text =
                first && more.length === 0
                    ? `Kept until ${momentText(first.scrap.expiresAt)}`
                    : `Kept ${photoCount(outcome.done.length)}`;
            showOutcome(outcome, 'kept', { text });
        }, showFailure('Not kept'));
}

function saveCopies(ids: readonly string[]): void {
    core()
        .saveToLibrary(ids)
        .then(
            (outcome) => showOutcome(outcome, 'saved', { text: 'Saved to Photos' }),
            showFailure('Not saved')
        );
}

export function saveScrap({ id, savedToLibrary }: Scrap): void {
    if (savedToLibrary) {
        const action = { label: 'Save again', run: () => saveCopies([id]) };
        showToast({ text: 'Already saved', action });
    } else saveCopies([id]);
}

export function deleteScraps(ids: readonly string[]): void {
    core()
        .deleteScraps(ids)
        .then(
            (outcome) => showOutcome(outcome, 'deleted', { text: 'Deleted' }),
            showFailure('Not deleted')
        );
}
