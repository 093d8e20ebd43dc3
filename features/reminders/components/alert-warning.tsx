import ChevronRight from 'lucide-react-native/icons/chevron-right';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { View } from 'react-native';
import { FactRow } from '@/components/fact-row';
import { Glyph } from '@/components/glyph';
import { Label } from '@/components/label';
import { Warning } from '@/components/warning';
import { useCoreState } from '@/stores/core';
import { services } from '@/stores/services';
import { askForAlerts, askForExactAlarms } from '../alert-access';

/** Null unless an alert would not come, or might come late. */
function useAlertProblem(unlessUnasked: boolean) {
    const access = useCoreState(({ alertAccess }) => alertAccess);
    const failed = useCoreState(({ alertsFailed }) => alertsFailed);
    const { openSettings } = services().device;

    if (access === 'unasked') {
        if (unlessUnasked) return null;
        return { title: 'Alerts off', hint: 'Allow notifications.', onPress: askForAlerts };
    }
    if (access === 'off') {
        const hint = `Allow notifications in ${openSettings ? 'Settings' : 'site settings'}.`;
        return { title: 'Alerts off', hint, onPress: openSettings };
    }
    if (failed) {
        const hint = 'The system refused them. Scraps will try again.';
        return { title: 'Alerts not set', hint, onPress: null };
    }
    if (access === 'late') {
        const hint = 'Allow “Alarms & reminders”.';
        return { title: 'Alerts may be late', hint, onPress: askForExactAlarms };
    }
    return null;
}

/** For where the prompt is about to come, or has a button of its own. */
export function AlertWarning() {
    const problem = useAlertProblem(true);
    return problem && <Warning {...problem} />;
}

/** For under a running reminder, in line with Detail's rows. */
export function AlertWarningRow() {
    const problem = useAlertProblem(false);
    if (!problem) return null;
    const { title, hint, onPress } = problem;
    return (
        <FactRow
            icon={<Glyph icon={TriangleAlert} size={22} tone="caution" />}
            onPress={onPress ?? undefined}
        >
            <View className="flex-row items-center gap-1">
                <Label size="label" tone="caution" className="shrink">
                    {title}
                </Label>
                {onPress && <Glyph icon={ChevronRight} size={16} tone="caution" />}
            </View>
            <Label size="note" tone="muted">
                {hint}
            </Label>
        </FactRow>
    );
}
