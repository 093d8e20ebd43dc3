import { Label } from '@/components/label';
import { showToast } from '@/components/toast';
import { spanText } from '@/core/rules/time-left';
import type { ImportReport } from '@/core/state';
import { openSheet } from '@/stores/sheet';

/** A toast cannot scroll, so a longer list of problems goes in a sheet. */
const FIT_A_TOAST = 4;

function listProblems(problems: string[]): void {
    openSheet({ title: 'Not added', body: <Label size="detail">{problems.join('\n\n')}</Label> });
}

export function showImportReport({ added, problems }: ImportReport): void {
    const [first] = added;
    const expiry = first && `expires in ${spanText(first.expiresAt - first.createdAt)}`;
    const fits = problems.length <= FIT_A_TOAST;
    const lines = fits ? problems : [problems[0], `${problems.length - 1} more had problems.`];
    showToast({
        testID: 'import-toast',
        text: first ? `Added ${added.length} – ${expiry}` : 'Nothing was added',
        detail: lines.join('\n') || undefined,
        problem: problems.length > 0,
        action: fits ? null : { label: 'See all', run: () => listProblems(problems) },
    });
}
