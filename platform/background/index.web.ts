import type { Background } from '@/core/ports/background';

/** A hidden tab runs on by itself. */
export const background: Background = { keepRunning: () => () => {} };

/** A page cannot run once its tab is closed. */
export const runInBackground: typeof import('./index').runInBackground = () => {};
