import { failureToast, type Toast } from '@/components/toast';
import type { Outcome } from '@/core/actions/batch';
import { Expired } from '@/core/errors';

export const photoCount = (count: number) => (count === 1 ? '1 photo' : `${count} photos`);

export const sentences = (...parts: (string | false | undefined)[]) =>
    parts.filter(Boolean).join(' ') || undefined;

/** One summary of an action on any number of photos. `verb` is its past participle. */
export function summaryOf(outcome: Outcome, verb: string, success: Toast): Toast {
    const { done, unchanged, expired, errors } = outcome;
    if (done.length + unchanged + errors.length === 0) {
        return { text: expired > 1 ? 'These photos have expired' : new Expired().message };
    }
    const failure =
        done.length > 0 ? `${done.length} ${verb}, ${errors.length} not ${verb}` : `Not ${verb}`;
    const toast = errors.length > 0 ? failureToast(failure, errors[0]) : success;
    const detail = sentences(
        toast !== success && toast.detail,
        success.detail,
        expired > 0 && `${photoCount(expired)} had expired.`
    );
    return { ...toast, detail };
}
