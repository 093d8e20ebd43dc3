import { Warning } from '@/components/warning';
import { useCoreState } from '@/stores/core';
import { services } from '@/stores/services';
import { askForAlerts, askForExactAlarms } from '../alert-access';

/** Shows only if an alert would not come, or might come late. */
export function AlertWarning({ unlessUnasked }: { unlessUnasked?: boolean }) {
    const access = useCoreState(({ alertAccess }) => alertAccess);
    const failed = useCoreState(({ alertsFailed }) => alertsFailed);
    const { openSettings } = services().device;

    if (access === 'unasked') {
        if (unlessUnasked) return null;
        return <Warning title="Alerts off" hint="Allow notifications." onPress={askForAlerts} />;
    }
    if (access === 'off') {
        const where = openSettings ? 'Settings' : 'this site’s settings';
        const hint = `Allow notifications in ${where}.`;
        return <Warning title="Alerts off" hint={hint} onPress={openSettings} />;
    }
    if (failed) {
        return (
            <Warning
                title="Alerts not set"
                hint="The system refused them. Scraps will try again."
            />
        );
    }
    if (access === 'late') {
        const hint = 'Allow “Alarms & reminders”.';
        return <Warning title="Alerts may be late" hint={hint} onPress={askForExactAlarms} />;
    }
    return null;
}
