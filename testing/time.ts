import { act } from '@testing-library/react-native';
import { notifications } from './native/notifications';

/** React renders once, when the time is over. */
export async function pass(ms = 0) {
    await act(() => jest.advanceTimersByTimeAsync(ms));
    notifications.fire(Date.now());
}

/** For a stretch in which what the screens do matters, such as closing the camera. */
export async function passInSteps(ms, step = 250) {
    for (let left = ms; left > 0; left -= step) await pass(Math.min(step, left));
}

/** Does something that the system would, and lets the app answer. */
export async function happen(event) {
    await act(async () => void event());
    await pass();
}
