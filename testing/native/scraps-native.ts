/** The local module as each phone runs it, less the erasing. Its calls have a thread of their own. */
import { Directory, Paths } from 'expo-file-system';
import { Platform } from 'react-native';
import { createShadeStandIn } from './android-shade';
import { onProcessEnd } from './app-state';
import { backgroundTasks } from './background-tasks';
import { nativeCall } from './module';
import { notifications } from './notifications';

export const shade = createShadeStandIn(
    () => Date.now(),
    () => androidSystem.notificationsOn && notifications.permission.status === 'granted'
);

const initial = { notificationsOn: true, exactAlarmsAllowed: true, timesArmed: 0 };

/** What the phone holds, for a test to read and change. */
export const androidSystem = {
    ...initial,
    /** Those that show. Clearing it is a force stop, and not a swipe. */
    countdowns: shade.showing,
    reset() {
        Object.assign(androidSystem, initial);
        shade.stored.clear();
        shade.showing.clear();
    },
};

onProcessEnd(() => backgroundTasks.clear());

let tasksBegun = 0;

const ios = {
    beginBackgroundTask() {
        backgroundTasks.add(++tasksBegun);
        return tasksBegun;
    },
    endBackgroundTask: (id) => void backgroundTasks.delete(id),
};

const android = {
    armEraser: nativeCall(() => void androidSystem.timesArmed++),
    canScheduleExactAlarms: () => androidSystem.exactAlarmsAllowed,
    startCountdown: nativeCall(shade.start),
    updateCountdown: nativeCall(shade.update),
    endCountdown: nativeCall(shade.end),
    restoreCountdowns: nativeCall(shade.restore),
};

export const scrapsNative = {
    listFolder: nativeCall(() => {
        const folder = new Directory(Paths.document, 'scraps');
        folder.create({ idempotent: true });
        return folder.list().map((item) => item.name);
    }),
    ...Platform.select({ ios, android }),
};
