import Constants from 'expo-constants';
import type { Maps } from '@/core/ports/location';
import { MINUTE } from '@/core/rules/units';
import { flag } from '../files/flag';
import { folder } from '../files/folder';

const token: string = Constants.expoConfig?.extra?.mapboxToken ?? '';

/** Set while Mapbox may hold tiles, so that a sweep loads it only then. */
const drawn = flag('map-drawn');
/** Set from the first launch that keeps `drawn`. */
const tracked = flag('map-tracked');
let preparedAt = 0;

/** Call it at launch. Version 1.0 did not note its maps, so any photo of its may have left tiles. */
export async function noteOlderTiles(): Promise<void> {
    if (!token || tracked.isSet()) return;
    if (folder.exists && folder.list().length > 0) drawn.set();
    tracked.set();
}

async function loadMapbox() {
    const { default: Mapbox } = await import('@rnmapbox/maps');
    await Mapbox.setAccessToken(token);
    Mapbox.setTelemetryEnabled(false);
    return Mapbox;
}

export const maps: Maps = {
    available: token !== '',

    async prepare() {
        preparedAt = Date.now();
        drawn.set();
        await loadMapbox();
    },

    async clearTiles() {
        if (!token || !drawn.isSet()) return;
        await (await loadMapbox()).clearData();
        // A map that has just been opened may still be fetching tiles.
        if (Date.now() - preparedAt > MINUTE) drawn.clear();
    },
};
