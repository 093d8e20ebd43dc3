import { fireEvent, screen } from '@testing-library/react-native';
import { NativeModules } from 'react-native';
import { happen, isIos, pass, tap } from './phone';

/** Android's wheel is a dialog, which stays until it is answered. */
let dialog = null;

beforeEach(() => {
    dialog = null;
    NativeModules.RNCTimePicker.open.mockImplementation(
        (given) =>
            new Promise((answer) => {
                dialog = { given, answer };
            })
    );
});

export const isWheelShown = () => (isIos ? screen.queryByTestId(/-wheel$/) : dialog) !== null;

/** Opens the dialog if need be, answers it, and gives what it was opened with. */
async function answerDialog(result) {
    if (!dialog) await tap(/^Choose (hours and minutes|the time)$/);
    const { given, answer } = dialog;
    dialog = null;
    await happen(() => answer(result));
    return given;
}

/** Turns the wheel of the open Custom sheet. iOS's rolls back to its minimum, if it has one. */
export async function turnWheelTo(hours, minutes) {
    const turned = { timestamp: Date.UTC(2001, 0, 1, hours, minutes), utcOffset: 0 };
    if (isIos) {
        const wheel = screen.getByTestId(/-wheel$/);
        const timestamp = Math.max(turned.timestamp, wheel.props.minimumDate ?? 0);
        await fireEvent(wheel, 'change', { nativeEvent: { ...turned, timestamp } });
        return;
    }
    await answerDialog({ action: 'timeSetAction', ...turned });
}

/** What the system's wheel is given: where it stands, and how it is to show that. */
export async function wheelSettings() {
    const at = (ms) => [new Date(ms).getUTCHours(), new Date(ms).getUTCMinutes()];
    if (isIos) {
        const { date, locale } = screen.getByTestId(/-wheel$/).props;
        return { at: at(date), followsPhone: locale === undefined };
    }
    const { value, is24Hour } = await answerDialog({ action: 'dismissedAction' });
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
