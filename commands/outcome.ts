import { showFailure, showToast, type Toast } from '@/components/toast';
import type { Outcome } from '@/core/actions/batch';
import { Expired } from '@/core/errors';

export const photoCount = (count: number) => (count === 1 ? '1 photo' : `${count} photos`);

/** Gives one summary of an action on any number of photos. `verb` is its past participle. */
export function showOutcome(outcome: Outcome, verb: string, success: Toast): void {
    const { done, unchanged, expired, errors } = outcome;
    if (errors.length > 0) {
        const some = `${done.length} ${verb}, ${errors.length} not ${verb}`;
        showFailure(done.length > 0 ? some : `Not ${verb}`, success.action)(errors[0]);
    } else if (done.length + unchanged === 0) {
        showToast({ text: expired > 1 ? 'These photos have expired' : new Expired().message });
    } else {
        const lines = [success.detail, expired > 0 && `${photoCount(expired)} had expired.`];
        showToast({ ...success, detail: lines.filter(Boolean).join(' ') || undefined });
    }
}
