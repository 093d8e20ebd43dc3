import type { Countdown, Countdowns } from '@/core/ports/countdowns';
import { DEFAULT_TITLE } from '@/core/rules/reminders';
import { holdsFor, timerText } from '@/core/rules/time-left';
import { SECOND } from '@/core/rules/units';

const appTitle = document.title;
const started = new Map<string, Countdown>();
let timer: ReturnType<typeof setTimeout> | undefined;

/** The tab's title is the browser's lock screen, so it ticks while the tab is hidden too. */
function showSoonest(): void {
    clearTimeout(timer);
    const now = Date.now();
    const running = [...started.values()].filter(({ fireAt }) => fireAt > now);
    const [soonest] = running.sort((a, b) => a.fireAt - b.fireAt);
    if (!soonest) {
        document.title = appTitle;
        return;
    }
    // A tab has little room: the time comes first, and only the user's own words follow it.
    const left = soonest.fireAt - now;
    const note = soonest.title === DEFAULT_TITLE ? '' : ` · ${soonest.title}`;
    document.title = timerText(left) + note;
    timer = setTimeout(showSoonest, holdsFor(left, SECOND));
}

export const countdowns: Countdowns = {
    maxDurationMs: Number.POSITIVE_INFINITY,
    endsWithApp: true,
    async startCountdown(countdown) {
        const id = crypto.randomUUID();
        started.set(id, countdown);
        showSoonest();
        return id;
    },
    async update(id, countdown) {
        if (started.has(id)) started.set(id, countdown);
        showSoonest();
    },
    async end(id) {
        started.delete(id);
        showSoonest();
    },
    list: async () => [...started.keys()],
};
