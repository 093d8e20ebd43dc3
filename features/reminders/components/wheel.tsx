import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import Clock from 'lucide-react-native/icons/clock';
import Timer from 'lucide-react-native/icons/timer';
import { useEffect, useEffectEvent } from 'react';
import { Platform, View } from 'react-native';
import { TextButton } from '@/components/buttons';
import { DAY, MINUTE } from '@/core/rules/units';
import type { WheelProps } from './wheel-props';

const MIDNIGHT = Date.UTC(2001, 0, 1);

/** A wheel stops at 23:59. */
const asTime = (minutes: number) => new Date(MIDNIGHT + Math.min(minutes * MINUTE, DAY - MINUTE));

/** Given neither a locale nor `is24Hour`, a wheel follows the phone's 12 or 24-hour switch. */
const MODES = {
    in: {
        ios: { testID: 'duration-wheel', locale: 'en_GB' },
        android: { is24Hour: true },
        button: { icon: Timer, label: 'Choose hours and minutes' },
    },
    until: {
        ios: { testID: 'time-wheel' },
        android: {},
        button: { icon: Clock, label: 'Choose the time' },
    },
};

/** A length is often the same as last time. A time of day never is, so its dialog opens at once. */
function DialogButton({ mode, open }: Pick<WheelProps, 'mode'> & { open(): void }) {
    const openUnasked = useEffectEvent(open);
    useEffect(() => {
        if (mode === 'until') openUnasked();
    }, [mode]);
    return <TextButton {...MODES[mode].button} onPress={open} />;
}

/**
 * A time of day in UTC stands for the minutes in both modes: the picker's countdown mode is iOS's
 * alone and misses the first spin, and UTC has no hour that DST skips.
 */
export function Wheel({ mode, minutes, onChange }: WheelProps) {
    const { ios, android } = MODES[mode];
    const wheel = {
        mode: 'time',
        display: 'spinner',
        timeZoneName: 'UTC',
        value: asTime(minutes),
        onValueChange: (_: unknown, to: Date) =>
            onChange(to.getUTCHours() * 60 + to.getUTCMinutes()),
    } as const;

    // Android has the wheel only as a dialog.
    if (Platform.OS === 'android') {
        const open = () => DateTimePickerAndroid.open({ ...wheel, ...android });
        return <DialogButton mode={mode} open={open} />;
    }
    // A short screen crops the outer rows, so that the sheet's button stays in view.
    return (
        <View className="max-h-[26vh] items-center justify-center overflow-hidden">
            {/* A mounted picker cannot go back to the phone's own locale. */}
            <DateTimePicker key={mode} themeVariant="dark" {...wheel} {...ios} />
        </View>
    );
}
