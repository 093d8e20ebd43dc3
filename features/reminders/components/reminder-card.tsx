import Bell from 'lucide-react-native/icons/bell';
import BellPlus from 'lucide-react-native/icons/bell-plus';
import { View } from 'react-native';
import { TextButton } from '@/components/buttons';
import { Glyph } from '@/components/glyph';
import { Panel } from '@/components/group';
import { Label } from '@/components/label';
import { timeOfDayText } from '@/components/moments';
import { showFailure } from '@/components/toast';
import type { Entry, Reminder } from '@/core/records/schema';
import { standingReminder, TOP_UP_MINUTES } from '@/core/rules/reminders';
import { spanText, spokenSpan, timerText } from '@/core/rules/time-left';
import { MINUTE, SECOND } from '@/core/rules/units';
import { useIsBefore, useTimeLeft } from '@/stores/clock';
import { core, useSettings } from '@/stores/core';
import { services } from '@/stores/services';
import { askForAlerts, offerExactAlarmsOnce } from '../alert-access';
import { AlertWarning } from './alert-warning';
import { openReminderSheet } from './reminder-sheets';

const bySeconds = () => SECOND;
const notSet = showFailure('Reminder not set');

function pickReminder(id: string): void {
    openReminderSheet((minutes) => {
        core().setReminder(id, { minutes }).then(askForAlerts).then(offerExactAlarmsOnce, notSet);
    });
}

function Countdown({ fireAt, running }: { fireAt: number; running: boolean }) {
    const left = useTimeLeft(fireAt, bySeconds);
    return (
        <Label testID="reminder-time-left" size="title" tone={running ? 'ink' : 'danger'} ticking>
            {running ? timerText(left) : "Time's up"}
        </Label>
    );
}

function CutOffNote({ fireAt }: { fireAt: number }) {
    const limit = services().countdowns.maxDurationMs;
    const outlastsLimit = useIsBefore(fireAt - limit);
    if (!useSettings().liveCountdownEnabled || !outlastsLimit) return null;
    return (
        <Label size="note" tone="muted">
            iOS ends a lock-screen countdown after {spokenSpan(limit)}. Opening Scraps renews it,
            and the alerts come either way.
        </Label>
    );
}

function StandingReminder({ reminder: { scrapId, fireAt } }: { reminder: Reminder }) {
    const running = useIsBefore(fireAt);
    return (
        <Panel testID="reminder-card">
            <View className="flex-row flex-wrap items-center gap-2">
                <View className="grow flex-row items-center gap-3">
                    <Glyph icon={Bell} />
                    <View>
                        <Countdown fireAt={fireAt} running={running} />
                        <Label size="detail" tone="muted">
                            {running ? 'ends' : 'ended'} {timeOfDayText(fireAt)}
                        </Label>
                    </View>
                </View>
                <View className="grow flex-row justify-end gap-2">
                    <TextButton
                        testID="reminder-change"
                        label="Change"
                        aria-label="Change reminder"
                        className="grow"
                        onPress={() => pickReminder(scrapId)}
                    />
                    <TextButton
                        testID="reminder-cancel"
                        label={running ? 'Cancel' : 'Clear'}
                        aria-label={running ? 'Cancel reminder' : 'Clear reminder'}
                        className="grow"
                        onPress={() =>
                            core()
                                .cancelReminder(scrapId)
                                .catch(showFailure('Reminder not cancelled'))
                        }
                    />
                </View>
            </View>
            <View className="flex-row gap-2">
                {TOP_UP_MINUTES.map((minutes) => (
                    <TextButton
                        key={minutes}
                        testID={`reminder-top-up-${minutes}`}
                        label={`+${spanText(minutes * MINUTE)}`}
                        aria-label={`+${spanText(minutes * MINUTE)}: add ${spokenSpan(minutes * MINUTE)} to the reminder`}
                        className="flex-1"
                        onPress={() => core().topUpReminder(scrapId, minutes).catch(notSet)}
                    />
                ))}
            </View>
            {running && <AlertWarning />}
            <CutOffNote fireAt={fireAt} />
        </Panel>
    );
}

export function ReminderCard({ entry }: { entry: Entry }) {
    const reminder = standingReminder(entry);
    if (reminder) return <StandingReminder reminder={reminder} />;
    return (
        <TextButton
            testID="reminder-add"
            icon={BellPlus}
            label="Add reminder"
            onPress={() => pickReminder(entry.scrap.id)}
        />
    );
}
