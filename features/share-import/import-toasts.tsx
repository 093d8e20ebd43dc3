import { View } from 'react-native';
import { TextButton } from '@/components/buttons';
import { Label } from '@/components/label';
import { closeSheet, openSheet } from '@/components/sheet';
import type { Toast } from '@/components/toast';
import { addedText } from '@/core/rules/added-text';
import type { CoreState, ImportReport } from '@/core/state';
import { screenInView, showTab } from '@/stores/navigation';

/** A toast cannot scroll, so problems that take more characters than this go in a sheet. */
const TOAST_LENGTH = 180;

const fitToast = (problems: string[]) => problems.join('\n').length <= TOAST_LENGTH;

function summaryOf(problems: string[]): string | undefined {
    if (fitToast(problems)) return problems.join('\n') || undefined;
    const [first = '', ...more] = problems;
    const start = first.replace(/^(.{100}).+/su, '$1…');
    return more.length > 0 ? `${start}\n${more.length} more had problems.` : start;
}

function actionFor({ added, problems }: ImportReport): Toast['action'] {
    if (!fitToast(problems)) {
        const body = (
            <View className="gap-4">
                <Label size="detail">{problems.join('\n\n')}</Label>
                <TextButton label="Close" onPress={closeSheet} />
            </View>
        );
        return { label: 'See all', run: () => openSheet({ title: 'Not added', body }) };
    }
    const outOfSight = added.length > 0 && screenInView() !== 'Scraps';
    return outOfSight ? { label: 'View', run: () => showTab('Scraps') } : null;
}

export const progressToast = (
    { done, total }: NonNullable<CoreState['importProgress']>,
    earlierProblems: string[]
): Toast => ({
    text: `Adding ${done + 1} of ${total}…`,
    detail: summaryOf(earlierProblems),
    lasting: true,
});

/** Null when there is nothing to say. */
export function reportToast(report: ImportReport, now: number): Toast | null {
    const text = addedText(report.added, now);
    const problem = report.problems.length > 0;
    if (!text && !problem) return null;
    return {
        testID: 'import-toast',
        text: text ?? 'Nothing was added',
        detail: summaryOf(report.problems),
        problem,
        action: actionFor(report),
    };
}
