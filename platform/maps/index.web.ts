import type { Maps } from '@/core/ports/location';

/** The browser build draws no map, and so contacts no other host. */
export const maps: Maps = {
    available: false,
    prepare: () => Promise.resolve(),
    clearTiles: () => Promise.resolve(),
};

export const noteOlderTiles: typeof import('./index').noteOlderTiles = () => Promise.resolve();
