import { createLiveActivity } from 'expo-widgets';
import type { Countdowns } from '@/core/ports/countdowns';
import { liveActivityLayout } from './live-activity-layout';

const activities = createLiveActivity('Countdown', liveActivityLayout);

export const countdowns: Countdowns = {
    maxDurationMs: 8 * 60 * 60_000,
    endsWithApp: false,
    async startCountdown({ link, setAt, fireAt }) {
        // Going stale at `fireAt` is what redraws it as "Time's up" while the app is closed.
        return activities.start({ setAt, fireAt }, link, new Date(fireAt)).getId();
    },
    update: () => Promise.resolve(),
    async end(id) {
        await activities
            .getInstances()
            .find((activity) => activity.getId() === id)
            ?.end('immediate');
    },
    async list() {
        return activities.getInstances().map((activity) => activity.getId());
    },
};
