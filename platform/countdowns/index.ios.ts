import { createLiveActivity } from 'expo-widgets';
import type { Countdowns } from '@/core/ports/countdowns';
import { HOUR } from '@/core/rules/units';
import { liveActivityLayout } from './live-activity-layout';

const activities = createLiveActivity('Countdown', liveActivityLayout);

const find = (id: string) => activities.getInstances().find((activity) => activity.getId() === id);

/** Going stale at `fireAt` is what redraws an activity as "Time's up" while the app is closed. */
export const countdowns: Countdowns = {
    maxDurationMs: 8 * HOUR,
    endsWithApp: false,
    async startCountdown({ link, ...content }) {
        return activities.start(content, link, new Date(content.fireAt)).getId();
    },
    async update(id, { link, ...content }) {
        await find(id)?.update(content, new Date(content.fireAt));
    },
    async end(id) {
        await find(id)?.end('immediate');
    },
    async list() {
        return activities.getInstances().map((activity) => activity.getId());
    },
};
