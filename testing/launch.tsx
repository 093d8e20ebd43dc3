import { render } from '@testing-library/react-native';
import { Root } from '@/app/root';
import { startCore } from '@/app/start';
import { hideToast } from '@/components/toast';
import { useNextReminder } from '@/features/reminders/next-reminder';
import { useSheet } from '@/stores/sheet';
import { endProcess } from './native/app-state';
import { pass } from './time';

let mounted = null;

export async function launch() {
    startCore();
    mounted = await render(<Root />);
    await pass();
}

/** Kills the app: no timer of its runs again, and no call that it made is answered. */
export async function quit() {
    await mounted?.unmount();
    mounted = null;
    endProcess();
    const now = Date.now();
    jest.clearAllTimers();
    jest.setSystemTime(now);
    hideToast();
    useSheet.setState({ content: null, open: false });
    useNextReminder.setState(null, true);
}
