import AlarmClock from 'lucide-react-native/icons/alarm-clock';
import Bell from 'lucide-react-native/icons/bell';
import Smartphone from 'lucide-react-native/icons/smartphone';
import { saveSettings } from '@/commands/settings';
import { TextButton } from '@/components/buttons';
import { Choices } from '@/components/choices';
import { Group, GroupRow, ToggleRow } from '@/components/group';
import { LEAD_MINUTES } from '@/core/records/schema';
import { askForAlerts } from '@/features/reminders/alert-access';
import { AlertWarning } from '@/features/reminders/components/alert-warning';
import { useCoreState, useSettings } from '@/stores/core';
import { LastCallSetting } from './last-call-setting';

const LEADS = LEAD_MINUTES.map((value) => ({
    value,
    text: `${value} min`,
    spoken: `${value} minutes`,
}));

const ACCESS_TEXT = { unasked: 'Off', off: 'Off', late: 'Allowed', on: 'Allowed' };

export function ReminderSettings() {
    const { reminderLeadMinutes, liveCountdownEnabled } = useSettings();
    const access = useCoreState(({ alertAccess }) => alertAccess);
    return (
        <>
            <Group
                title="Reminders"
                footer="A new alert time applies to reminders set or topped up from now on."
            >
                <GroupRow icon={Bell} tile="blue" title="Notifications" end={ACCESS_TEXT[access]}>
                    {access === 'unasked' && (
                        <TextButton label="Allow notifications" onPress={askForAlerts} />
                    )}
                    <AlertWarning />
                </GroupRow>
                <ToggleRow
                    testID="live-countdown"
                    icon={Smartphone}
                    tile="green"
                    title="Live lock-screen countdown"
                    on={liveCountdownEnabled}
                    onToggle={(on) => saveSettings({ liveCountdownEnabled: on })}
                />
                <GroupRow icon={AlarmClock} tile="orange" title="Alert before time is up">
                    <Choices
                        label="Reminder alert lead"
                        testID="lead"
                        options={LEADS}
                        chosen={reminderLeadMinutes}
                        onChoose={(minutes) => saveSettings({ reminderLeadMinutes: minutes })}
                    />
                </GroupRow>
            </Group>
            <LastCallSetting />
        </>
    );
}
