import { Directory, Paths } from 'expo-file-system';
import { Platform } from 'react-native';

/**
 * The local module as each phone runs it, less the erasing. Use it with
 * `jest.mock('@/modules/scraps-native', () => require('@/testing/native/scraps-native'))`.
 */
const initial = () => ({
    notificationsOn: true,
    exactAlarmsAllowed: true,
    timesArmed: 0,
    countdowns: new Map<string, { link: string; fireAt: number }>(),
});

let started = 0;

/** What the phone holds, for a test to read and change. */
export const androidSystem = {
    ...initial(),
    reset() {
        Object.assign(androidSystem, initial());
        backgroundTasks.clear();
    },
};

/** iOS's open background tasks. Clearing the set expires them. */
export const backgroundTasks = new Set<number>();

const ios = {
    beginBackgroundTask() {
        backgroundTasks.add(++started);
        return started;
    },
    endBackgroundTask: (id) => void backgroundTasks.delete(id),
};

const android = {
    async armEraser() {
        androidSystem.timesArmed += 1;
    },
    canScheduleExactAlarms: () => androidSystem.exactAlarmsAllowed,
    async startCountdown(link, fireAt) {
        if (!androidSystem.notificationsOn) throw new Error('Notifications are off');
        const id = `notification-${++started}`;
        androidSystem.countdowns.set(id, { link, fireAt });
        return id;
    },
    async endCountdown(id) {
        androidSystem.countdowns.delete(id);
    },
    async listCountdowns() {
        for (const [id, { fireAt }] of androidSystem.countdowns) {
            if (fireAt <= Date.now()) androidSystem.countdowns.delete(id);
        }
        return [...androidSystem.countdowns.keys()];
    },
};

export const scrapsNative = {
    async listFolder() {
        const folder = new Directory(Paths.document, 'scraps');
        folder.create({ idempotent: true });
        return folder.list().map((item) => item.name);
    },
    ...Platform.select({ ios, android }),
};
