import type { Fix } from '../ports/location';
import { SECOND } from './units';

/** A GPS reports about once a second, so a fix this recent is as good as a new one. */
export const FRESH_FOR = 2 * SECOND;
/** An older fix may be from the last street. */
const OLDEST_FIX = 15 * SECOND;
/** How far a car in town moves in a second. */
const DRIFT_M = 10;

/** A fix's own time stamp, and when it came by the phone's clock. */
export interface Arrival {
    stamp: number;
    at: number;
}

/**
 * When a fix was taken, by the phone's clock, or null if it is too old to use. A stamp far from
 * that clock means either a cached fix or a wrong clock. It is the clock when two fixes in a row
 * are off by the same amount.
 */
export function takenAt({ stamp, at }: Arrival, previous: Arrival | null): number | null {
    if (previous) {
        const gap = stamp - previous.stamp;
        if (Math.abs(at - previous.at - gap) < Math.min(gap / 2, SECOND)) return at;
    }
    return Math.abs(at - stamp) <= OLDEST_FIX ? Math.min(stamp, at) : null;
}

const radius = ({ accuracyM }: Fix) => accuracyM ?? Number.POSITIVE_INFINITY;

/** A fix from before the shot counts as less accurate, by how far the user may have moved since. */
export function bestFixFor(shotAt: number, fix: Fix, best: Fix | null): Fix | null {
    const age = shotAt - fix.at;
    if (age > OLDEST_FIX) return best;
    const drift = Math.round((Math.max(0, age - FRESH_FOR) / SECOND) * DRIFT_M);
    const offered = { ...fix, accuracyM: fix.accuracyM === null ? null : fix.accuracyM + drift };
    return !best || radius(offered) < radius(best) ? offered : best;
}
