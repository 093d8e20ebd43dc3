import { fireEvent, screen } from '@testing-library/react-native';
import { NativeModules } from 'react-native';
import { isIos, pass, tap } from './phone';

/** Turns the wheel of the open Custom sheet. iOS's rolls back to its minimum, if it has one. */
export async function turnWheelTo(hours, minutes) {
    const turned = { timestamp: Date.UTC(2001, 0, 1, hours, minutes), utcOffset: 0 };
    if (isIos) {
        const wheel = screen.getByTestId(/-wheel$/);
        const timestamp = Math.max(turned.timestamp, wheel.props.minimumDate ?? 0);
        await fireEvent(wheel, 'change', { nativeEvent: { ...turned, timestamp } });
        return;
    }
    NativeModules.RNCTimePicker.open.mockResolvedValue({ action: 'timeSetAction', ...turned });
    await tap(/^Choose (hours and minutes|the time)$/);
}

/** What the system's wheel is given: where it stands, and how it is to show that. */
export async function wheelSettings() {
    const at = (ms) => [new Date(ms).getUTCHours(), new Date(ms).getUTCMinutes()];
    if (isIos) {
        const { date, locale } = screen.getByTestId(/-wheel$/).props;
        return { at: at(date), followsPhone: locale === undefined };
    }
    const { open } = NativeModules.RNCTimePicker;
    open.mockResolvedValue({ action: 'dismissedAction' });
    await tap(/^Choose (hours and minutes|the time)$/);
    const [{ value, is24Hour }] = open.mock.lastCall;
    return { at: at(value), followsPhone: is24Hour === undefined };
}

/** Sets the chip on Capture to a time of day. */
export async function chooseUntil(hours, minutes) {
    await tap('remind-custom');
    await tap('custom-until');
    await turnWheelTo(hours, minutes);
    await tap('custom-set');
    await pass(300);
}
