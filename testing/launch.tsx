import { toast } from '@backpackapp-io/react-native-toast';
import { render } from '@testing-library/react-native';
import { Root } from '@/app/root';
import { startCore } from '@/app/start';
import { useBatches } from '@/commands/batch';
import { useSheet } from '@/components/sheet';
import { useNextReminder } from '@/features/reminders/next-reminder';
import { useSwapCount } from '@/stores/tap-guard';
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
    toast.remove();
    for (const store of [useSheet, useSwapCount, useBatches, useNextReminder]) {
        store.setState(store.getInitialState(), true);
    }
}
