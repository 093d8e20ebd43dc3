import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import Clock from 'lucide-react-native/icons/clock';
import Timer from 'lucide-react-native/icons/timer';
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

/**
 * A time of day in UTC stands for the minutes in both modes: the picker's countdown mode is iOS's
 * alone and misses the first spin, and UTC has no hour that DST skips.
 */
export function Wheel({ mode, minutes, onChange }: WheelProps) {
    const { ios, android, button } = MODES[mode];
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
        return <TextButton {...button} onPress={open} />;
    }
    return (
        <View className="items-center">
            {/* A mounted picker cannot go back to the phone's own locale. */}
            <DateTimePicker key={mode} themeVariant="dark" {...wheel} {...ios} />
        </View>
    );
}
