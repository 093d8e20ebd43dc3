/** expo-widgets' native module, under the library's own JavaScript. */
import { inBackground } from './app-state';
import { nativeCall } from './module';

const MAX_ACTIVITIES = 5;
const MAX_CONTENT_BYTES = 4096;
const MAX_DURATION_MS = 8 * 3_600_000;

let started = 0;
const startTimes = new Map<string, number>();

/** What ActivityKit holds, for a test to read and change. Deleting an activity swipes it away. */
export const activityKit = {
    allowed: true,
    /** Each layout's source, by name, as the extension would find it. */
    layouts: new Map<string, string>(),
    activities: new Map<string, { props: unknown; url?: string; staleDate?: number }>(),
    /** Ended by iOS, or without the immediate policy, so still on the lock screen. */
    lingering: new Set<string>(),
    reset() {
        activityKit.allowed = true;
        activityKit.activities.clear();
        activityKit.lingering.clear();
    },
};

function contentOf(props: string, staleDate?: number) {
    if (Buffer.byteLength(props) > MAX_CONTENT_BYTES) throw new Error('The content is too large');
    return { props: JSON.parse(props), staleDate };
}

function end(id: string, dismissalPolicy?: string) {
    if (!activityKit.activities.delete(id)) throw new Error(`No Live Activity ${id}`);
    if (dismissalPolicy !== 'immediate') activityKit.lingering.add(id);
}

const instanceOf = (id: string) => ({
    getId: () => id,
    end: nativeCall((dismissalPolicy?: string) => end(id, dismissalPolicy)),
    // An update that gives no stale date clears it.
    update: nativeCall((props: string, staleDate?: number) => {
        if (!activityKit.activities.has(id)) throw new Error(`No Live Activity ${id}`);
        Object.assign(activityKit.activities.get(id), contentOf(props, staleDate));
    }),
});

class LiveActivityFactory {
    constructor(name: string, layout: string) {
        activityKit.layouts.set(name, layout);
    }

    start(props: string, url?: string, staleDate?: number) {
        if (!activityKit.allowed) throw new Error('Live Activities are not supported');
        if (inBackground()) throw new Error('Target is not foreground');
        if (this.getInstances().length >= MAX_ACTIVITIES) throw new Error('Too many activities');
        const id = `activity-${++started}`;
        activityKit.activities.set(id, { url, ...contentOf(props, staleDate) });
        startTimes.set(id, Date.now());
        return instanceOf(id);
    }

    getInstances() {
        for (const id of activityKit.activities.keys()) {
            if (Date.now() >= startTimes.get(id) + MAX_DURATION_MS) end(id);
        }
        return [...activityKit.activities.keys()].map(instanceOf);
    }
}

export default { LiveActivityFactory };
