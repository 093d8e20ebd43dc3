import Bell from 'lucide-react-native/icons/bell';
import BellRing from 'lucide-react-native/icons/bell-ring';
import { View } from 'react-native';
import { FactRow, RowButton } from '@/components/fact-row';
import { Glyph } from '@/components/glyph';
import { Label } from '@/components/label';
import type { Entry, Reminder } from '@/core/records/schema';
import { standingReminder } from '@/core/rules/reminders';
import { spokenSpan } from '@/core/rules/time-left';
import { useIsBefore } from '@/stores/clock';
import { useSettings } from '@/stores/core';
import { services } from '@/stores/services';
import { cancelReminder } from '../commands';
import { useReminderState } from '../hooks/use-reminder-state';
import { AlertWarningRow } from './alert-warning';
import { EndTime, TimeLeft, TimeSince } from './reminder-clocks';
import { openReminderSheet } from './reminder-sheet';

const reminderIn = (time: string) => `Reminder in ${time}`;

function CutOffNote({ fireAt }: { fireAt: number }) {
    const limit = services().countdowns.maxDurationMs;
    const outlastsLimit = useIsBefore(fireAt - limit);
    if (!useSettings().liveCountdownEnabled || !outlastsLimit) return null;
    return (
        <Label size="note" tone="muted" className="ml-9 px-4 pb-1">
            iOS ends the lock-screen countdown after {spokenSpan(limit)}. Open Scraps to renew it.
        </Label>
    );
}

function ClockRow({ reminder, onPress }: { reminder: Reminder; onPress(): void }) {
    const { fireAt } = reminder;
    const state = useReminderState(reminder);
    const [urgent, ended] = [state !== 'scheduled', state === 'done'];
    const clock = { size: 'label', tone: urgent ? 'danger' : 'ink' } as const;
    const caption = { fireAt, size: 'note', tone: 'muted' } as const;
    const cancel = (
        <RowButton
            testID="reminder-cancel"
            label={ended ? 'Done' : 'Cancel'}
            aria-label={ended ? 'Done with this reminder' : 'Cancel reminder'}
            onPress={() => cancelReminder(reminder)}
        />
    );
    return (
        <FactRow
            icon={<Glyph icon={urgent ? BellRing : Bell} size={22} tone={clock.tone} />}
            onPress={onPress}
            end={cancel}
        >
            {ended ? (
                <Label testID="reminder-time-left" {...clock}>
                    Time's up
                </Label>
            ) : (
                <TimeLeft
                    testID="reminder-time-left"
                    fireAt={fireAt}
                    phrase={reminderIn}
                    {...clock}
                />
            )}
            <Label size="note" tone="muted">
                <EndTime ended={ended} {...caption} />
                {' · '}
                {ended ? <TimeSince {...caption} /> : <Label size="note">Change</Label>}
            </Label>
        </FactRow>
    );
}

/** The reminder's rows in Detail, if the photo has one. */
export function ReminderCard({ entry }: { entry: Entry }) {
    const reminder = standingReminder(entry);
    if (!reminder) return null;
    return (
        <View testID="reminder-card">
            <ClockRow reminder={reminder} onPress={() => openReminderSheet(entry)} />
            {reminder.state !== 'done' && <AlertWarningRow />}
            <CutOffNote fireAt={reminder.fireAt} />
        </View>
    );
}
