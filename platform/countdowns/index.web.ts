import type { Countdowns } from '@/core/ports/countdowns';
import { holdsFor, timerText } from '@/core/rules/time-left';
import { SECOND } from '@/core/rules/units';

const appTitle = document.title;
const ends = new Map<string, number>();
let timer: ReturnType<typeof setTimeout> | undefined;

/** The tab's title is the browser's lock screen, so it ticks while the tab is hidden too. */
function showSoonest(): void {
    clearTimeout(timer);
    const now = Date.now();
    const left = Math.min(...[...ends.values()].map((at) => at - now).filter((ms) => ms > 0));
    const running = Number.isFinite(left);
    document.title = running ? timerText(left) : appTitle;
    if (running) timer = setTimeout(showSoonest, holdsFor(left, SECOND));
}

export const countdowns: Countdowns = {
    maxDurationMs: Number.POSITIVE_INFINITY,
    endsWithApp: true,
    async startCountdown({ fireAt }) {
        const id = crypto.randomUUID();
        ends.set(id, fireAt);
        showSoonest();
        return id;
    },
    update: () => Promise.resolve(),
    async end(id) {
        ends.delete(id);
        showSoonest();
    },
    list: async () => [...ends.keys()],
};
