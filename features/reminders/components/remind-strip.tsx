import { cx } from 'class-variance-authority';
import Bell from 'lucide-react-native/icons/bell';
import { Pressable, View } from 'react-native';
import { Glyph } from '@/components/glyph';
import { Label } from '@/components/label';
import { useTimeOfDay } from '@/components/use-time-of-day';
import { Warning } from '@/components/warning';
import { QUICK_REMINDER_MINUTES, type ReminderTime } from '@/core/rules/reminders';
import { spanText, spokenSpan } from '@/core/rules/time-left';
import { MINUTE } from '@/core/rules/units';
import { chooseChip, clearChip, useChosenChip } from '../next-reminder';
import { useOutOfRangeText } from '../out-of-range';
import { AlertWarning } from './alert-warning';
import { openCustomSheet } from './custom-sheet';

interface ChipProps {
    text: string;
    spoken: string;
    testID: string;
    chosen: boolean;
    onPress(): void;
}

function Chip({ text, spoken, testID, chosen, onPress }: ChipProps) {
    return (
        <Pressable
            testID={testID}
            role="checkbox"
            aria-label={spoken}
            aria-checked={chosen}
            onPress={onPress}
            className="min-h-11 min-w-11 justify-center active:opacity-60"
        >
            <View className={cx('items-center rounded-full px-3 py-2', chosen && 'bg-white')}>
                <Label size="chip" tone={chosen ? 'card' : 'white'} maxFontSizeMultiplier={2}>
                    {text}
                </Label>
            </View>
        </Pressable>
    );
}

function openWheel(chosen: ReminderTime | undefined): void {
    openCustomSheet({
        start: chosen,
        action: 'Set for next photo',
        onPick: (time) => chooseChip(time, true),
        onClear: chosen && clearChip,
    });
}

function UntilChip({ until, ...chip }: Omit<ChipProps, 'text' | 'spoken'> & { until: number }) {
    const end = useTimeOfDay(until);
    return <Chip {...chip} text={end} spoken={`Custom reminder until ${end}`} />;
}

function CustomChip({ time }: { time: ReminderTime | undefined }) {
    const chip = {
        testID: 'remind-custom',
        chosen: time !== undefined,
        onPress: () => openWheel(time),
    };
    if (!time) return <Chip {...chip} text="Custom" spoken="Custom reminder" />;
    if ('until' in time) return <UntilChip {...chip} until={time.until} />;
    const ms = time.minutes * MINUTE;
    return (
        <Chip {...chip} text={`+${spanText(ms)}`} spoken={`Custom reminder in ${spokenSpan(ms)}`} />
    );
}

function ChipWarning({ time }: { time: ReminderTime }) {
    const problem = useOutOfRangeText(time);
    if (!problem) return <AlertWarning />;
    return (
        <Warning title="Too late for a reminder" hint={problem} onPress={() => openWheel(time)} />
    );
}

export function RemindStrip() {
    const chip = useChosenChip();
    const quick = chip && !chip.custom && 'minutes' in chip.time ? chip.time.minutes : null;
    return (
        <>
            {chip && <ChipWarning time={chip.time} />}
            <View className="flex-row flex-wrap items-center justify-center self-center rounded-3xl bg-scrim pl-4 pr-1.5">
                <View className="pr-1.5">
                    {/* On a small phone, a custom time needs the room that the words take. */}
                    {chip?.custom ? (
                        <Glyph icon={Bell} size={16} tone="white" />
                    ) : (
                        <Label size="note" tone="white">
                            Remind me
                        </Label>
                    )}
                </View>
                {QUICK_REMINDER_MINUTES.map((minutes) => (
                    <Chip
                        key={minutes}
                        testID={`remind-${spanText(minutes * MINUTE)}`}
                        text={`+${spanText(minutes * MINUTE)}`}
                        spoken={`Remind me in ${spokenSpan(minutes * MINUTE)}`}
                        chosen={minutes === quick}
                        onPress={
                            minutes === quick ? clearChip : () => chooseChip({ minutes }, false)
                        }
                    />
                ))}
                <CustomChip time={chip?.custom ? chip.time : undefined} />
            </View>
        </>
    );
}
