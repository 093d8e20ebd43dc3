import BellDot from 'lucide-react-native/icons/bell-dot';
import { saveSettings } from '@/commands/settings';
import { Group, ToggleRow } from '@/components/group';
import { askForAlerts } from '@/features/reminders/alert-access';
import { useCoreState, useSettings } from '@/stores/core';

const WHAT = 'One quiet notice when photos that you have not saved have an hour left.';

function toggle(on: boolean): void {
    saveSettings({ lastCallEnabled: on });
    if (on) void askForAlerts();
}

export function LastCallSetting() {
    const { lastCallEnabled } = useSettings();
    const allowed = useCoreState(
        ({ alertAccess }) => alertAccess === 'on' || alertAccess === 'late'
    );
    const footer =
        lastCallEnabled && !allowed ? `${WHAT} It cannot come while notifications are off.` : WHAT;
    return (
        <Group title="Before photos go" footer={footer}>
            <ToggleRow
                testID="last-call"
                icon={BellDot}
                tile="orange"
                title="Last call"
                on={lastCallEnabled}
                onToggle={toggle}
            />
        </Group>
    );
}
