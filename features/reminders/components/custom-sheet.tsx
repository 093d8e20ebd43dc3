import { useState } from 'react';
import { View } from 'react-native';
import { saveSettings } from '@/commands/settings';
import { TextButton } from '@/components/buttons';
import { Choices } from '@/components/choices';
import { Label } from '@/components/label';
import { timeOfDayText } from '@/components/moments';
import { closeSheet, openSheet } from '@/components/sheet';
import { untilNextMinute } from '@/components/use-time-of-day';
import { MAX_REMINDER_MINUTES } from '@/core/records/schema';
import { clampReminderMinutes, endOf, type ReminderTime } from '@/core/rules/reminders';
import { spanText } from '@/core/rules/time-left';
import { MINUTE } from '@/core/rules/units';
import { minuteOfDay, nextTimeOfDay, wholeMinuteEnd } from '@/core/rules/until';
import { useClock } from '@/stores/clock';
import { useSettings } from '@/stores/core';
import { useOutOfRangeText } from '../out-of-range';
import { Wheel } from './wheel';

const MODES = [
    { value: 'in', text: 'In' },
    { value: 'until', text: 'Until' },
] as const;

interface Props {
    /** Where the wheel starts. Otherwise it starts at the last length chosen. */
    start?: ReminderTime;
    /** The end of the reminder that is to be replaced, which is where Until starts. */
    runningUntil?: number;
    /** The button's label, which says what the time is for. */
    action: string;
    onPick(time: ReminderTime): void;
    /** Adds a button that takes an earlier choice back. */
    onClear?(): void;
}

function Result({ time, problem }: { time: ReminderTime; problem: string | null }) {
    const length = useClock((now) => spanText(endOf(time, now) - now), untilNextMinute);
    const end = useClock((now) => timeOfDayText(endOf(time, now)), untilNextMinute);
    return (
        <View aria-live="polite" className="flex-1">
            <Label
                testID="custom-duration"
                size="heading"
                tone={problem ? 'danger' : 'ink'}
                ticking
            >
                {problem ? 'Choose another time' : length}
            </Label>
            <Label testID="custom-end" size="detail" tone="muted" ticking>
                {problem ?? `ends ${end}`}
            </Label>
        </View>
    );
}

function CustomTime({ start, runningUntil, action, onPick, onClear }: Props) {
    const { customReminderMinutes } = useSettings();
    const [turned, setTurned] = useState(
        start && 'minutes' in start ? start.minutes : customReminderMinutes
    );
    // An instant and not a time of day, so that it cannot roll on to tomorrow while it waits.
    const [until, setUntil] = useState(start && 'until' in start ? start.until : null);
    const minutes = clampReminderMinutes(turned);
    const time = until === null ? { minutes } : { until };
    const problem = useOutOfRangeText(time);

    function firstUntil(): number {
        const now = Date.now();
        return wholeMinuteEnd(runningUntil ? (runningUntil - now) / MINUTE : minutes, now);
    }

    function confirm(): void {
        closeSheet();
        onPick(time);
        if (until === null) saveSettings({ customReminderMinutes: minutes });
    }

    function clear(): void {
        closeSheet();
        onClear?.();
    }

    return (
        <>
            <Choices
                label="Length of time or time of day"
                testID="custom"
                options={MODES}
                chosen={until === null ? 'in' : 'until'}
                onChoose={(mode) => setUntil(mode === 'in' ? null : (until ?? firstUntil()))}
            />
            {until === null ? (
                <Wheel mode="in" minutes={turned} onChange={setTurned} />
            ) : (
                <Wheel
                    mode="until"
                    minutes={minuteOfDay(until)}
                    onChange={(to) => setUntil(nextTimeOfDay(to, Date.now()))}
                />
            )}
            <View className="flex-row items-center gap-3">
                <Result time={time} problem={problem} />
                {until === null && (
                    <TextButton
                        label="24h"
                        aria-label="24h: 24 hours"
                        className="px-5"
                        onPress={() => setTurned(MAX_REMINDER_MINUTES)}
                    />
                )}
            </View>
            <View className="flex-row flex-wrap gap-2">
                {onClear && (
                    <TextButton
                        testID="custom-clear"
                        label="Clear"
                        aria-label="Clear the chosen reminder"
                        className="grow"
                        onPress={clear}
                    />
                )}
                <TextButton
                    testID="custom-set"
                    kind="primary"
                    label={action}
                    disabled={problem !== null}
                    className="max-w-full grow-[3]"
                    onPress={confirm}
                />
            </View>
        </>
    );
}

export function openCustomSheet({ scrapId, ...props }: Props & { scrapId?: string }): void {
    openSheet({
        scrapId,
        title: 'Remind me',
        note: 'From 5 minutes to 24 hours.',
        body: <CustomTime {...props} />,
    });
}
