import { useState } from 'react';
import { View } from 'react-native';
import { saveSettings } from '@/commands/settings';
import { TextButton } from '@/components/buttons';
import { Label } from '@/components/label';
import { timeOfDayText } from '@/components/moments';
import { MAX_REMINDER_MINUTES } from '@/core/records/schema';
import { clampReminderMinutes, QUICK_REMINDER_MINUTES } from '@/core/rules/reminders';
import { spanText, spokenSpan } from '@/core/rules/time-left';
import { MINUTE } from '@/core/rules/units';
import { useClock } from '@/stores/clock';
import { useSettings } from '@/stores/core';
import { closeSheet, openSheet } from '@/stores/sheet';
import { DurationWheel } from './duration-wheel';

type OnPick = (minutes: number) => void;

const untilNextMinute = (now: number) => MINUTE - (now % MINUTE);

function CustomDuration({ onPick }: { onPick: OnPick }) {
    const [minutes, setMinutes] = useState(useSettings().customReminderMinutes);
    const ends = useClock((now) => timeOfDayText(now + minutes * MINUTE), untilNextMinute);

    function confirm(): void {
        closeSheet();
        onPick(minutes);
        saveSettings({ customReminderMinutes: minutes });
    }

    return (
        <>
            <DurationWheel
                minutes={minutes}
                onChange={(to) => setMinutes(clampReminderMinutes(to))}
            />
            <View className="flex-row items-center gap-3">
                <View aria-live="polite" className="flex-1">
                    <Label testID="custom-duration" size="heading" ticking>
                        {spanText(minutes * MINUTE)}
                    </Label>
                    <Label testID="custom-end" size="detail" tone="muted" ticking>
                        ends {ends}
                    </Label>
                </View>
                <TextButton
                    label="24 h"
                    className="px-5"
                    onPress={() => setMinutes(MAX_REMINDER_MINUTES)}
                />
            </View>
            <TextButton testID="custom-set" kind="primary" label="Set reminder" onPress={confirm} />
        </>
    );
}

export function openCustomSheet(onPick: OnPick): void {
    openSheet({
        title: 'Remind me in',
        note: 'From 5 minutes to 24 hours.',
        body: <CustomDuration onPick={onPick} />,
    });
}

export function openReminderSheet(onPick: OnPick): void {
    const quick = QUICK_REMINDER_MINUTES.map((minutes) => (
        <TextButton
            key={minutes}
            testID={`reminder-in-${minutes}`}
            label={`+${spanText(minutes * MINUTE)}`}
            aria-label={`+${spanText(minutes * MINUTE)}: in ${spokenSpan(minutes * MINUTE)}`}
            className="flex-1"
            onPress={() => {
                closeSheet();
                onPick(minutes);
            }}
        />
    ));
    openSheet({
        title: 'Remind me',
        note: 'Counted from now. The photo is kept until the reminder is over.',
        body: (
            <View className="flex-row gap-2">
                {quick}
                <TextButton
                    label="Custom"
                    className="flex-1"
                    onPress={() => openCustomSheet(onPick)}
                />
            </View>
        ),
    });
}
