import { BackgroundTaskResult, registerTaskAsync } from 'expo-background-task';
import { defineTask } from 'expo-task-manager';
import { Platform } from 'react-native';
import type { Background } from '@/core/ports/background';
import { scrapsNative } from '@/modules/scraps-native';

const TASK = 'scraps-sweep';
/** The shortest that either system accepts. Both may wait far longer. */
const INTERVAL_MINUTES = 15;

/** Call it as the bundle loads: the system may start the app for the task alone. */
export function runInBackground(work: () => Promise<void>): void {
    defineTask(TASK, () =>
        work().then(
            () => BackgroundTaskResult.Success,
            (error: unknown) => {
                console.warn(error);
                return BackgroundTaskResult.Failed;
            }
        )
    );
    registerTaskAsync(TASK, { minimumInterval: INTERVAL_MINUTES }).catch(console.warn);
}

export const background: Background = {
    keepRunning() {
        // Android lets an app that has just been left finish its work.
        if (Platform.OS !== 'ios') return () => {};
        const task = scrapsNative.beginBackgroundTask();
        return () => scrapsNative.endBackgroundTask(task);
    },
};
