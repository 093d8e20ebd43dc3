import { cx } from 'class-variance-authority';
import Bell from 'lucide-react-native/icons/bell';
import BellRing from 'lucide-react-native/icons/bell-ring';
import { Pressable, View } from 'react-native';
import { Glyph } from '@/components/glyph';
import { Label } from '@/components/label';
import { Thumbnail } from '@/components/thumbnail';
import type { RemindedEntry } from '@/core/rules/meter';
import { showScrap } from '@/stores/navigation';
import { cancelReminder } from '../commands';
import { useReminderState } from '../hooks/use-reminder-state';
import { useRemindersInSight } from '../hooks/use-reminders-in-sight';
import { EndTime, TimeLeft, TimeSince } from './reminder-clocks';

/** Any larger, and the pill would hide the viewfinder. */
const TEXT_LIMIT = { maxFontSizeMultiplier: 1.5 };

const left = (time: string) => `${time} left`;

function DoneButton({ id }: { id: string }) {
    return (
        <Pressable
            testID="reminder-done"
            role="button"
            aria-label="Done with this reminder"
            onPress={() => cancelReminder(id)}
            className="justify-center pr-2 active:opacity-60"
        >
            <View className="rounded-full bg-white px-3 py-2">
                <Label size="chip" tone={null} className="text-urgent" {...TEXT_LIMIT}>
                    Done
                </Label>
            </View>
        </Pressable>
    );
}

interface PillProps {
    entry: RemindedEntry;
    more: number;
    className?: string;
}

function Pill({ entry: { scrap, reminder }, more, className }: PillProps) {
    const { id, note } = scrap;
    const { fireAt } = reminder;
    const state = useReminderState(reminder);
    const [urgent, ended] = [state !== 'scheduled', state === 'done'];
    const strong = { size: 'label', tone: urgent ? 'white' : 'ink', ...TEXT_LIMIT } as const;
    const quiet = { size: 'note', tone: urgent ? 'white' : 'muted', ...TEXT_LIMIT } as const;
    const When = ended ? TimeSince : EndTime;
    return (
        <View className={cx('flex-row rounded-3xl', urgent ? 'bg-urgent' : 'bg-card', className)}>
            <Pressable
                testID="reminder-pill"
                role="button"
                accessibilityHint="Opens the reminder’s photo"
                onPress={() => showScrap(id)}
                className="min-h-12 shrink grow flex-row items-center gap-2 py-1 pl-1.5 pr-3 active:opacity-60"
            >
                <Thumbnail id={id} className="h-9 w-9 rounded-full" />
                <View className="shrink grow pr-1">
                    <View className="flex-row items-center gap-1.5">
                        <Glyph icon={urgent ? BellRing : Bell} size={14} tone={strong.tone} />
                        {ended ? (
                            <Label className="shrink" {...strong}>
                                Time's up
                            </Label>
                        ) : (
                            <TimeLeft
                                fireAt={fireAt}
                                phrase={left}
                                className="shrink"
                                {...strong}
                            />
                        )}
                    </View>
                    <View className="flex-row">
                        {note && (
                            <>
                                <Label numberOfLines={1} className="shrink" {...quiet}>
                                    {note}
                                </Label>
                                <Label {...quiet}>{' · '}</Label>
                            </>
                        )}
                        <When fireAt={fireAt} className="max-w-full shrink-0" {...quiet} />
                    </View>
                </View>
                {more > 0 && <Label className="shrink-0" {...quiet}>{`+${more} more`}</Label>}
            </Pressable>
            {ended && <DoneButton id={id} />}
        </View>
    );
}

/** The soonest reminder, or nothing. `className` places it. */
export function ReminderPill({ className }: { className?: string }) {
    const [soonest, ...others] = useRemindersInSight();
    return soonest ? <Pill entry={soonest} more={others.length} className={className} /> : null;
}
