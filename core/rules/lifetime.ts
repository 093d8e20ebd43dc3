import { Refusal } from '../errors';
import type { Scrap } from '../records/schema';
import { DAY } from './units';

export const MAX_AGE_DAYS = 30;
export const KEEP_DAYS = [3, 7, 14, 30] as const;

export const isLive = (scrap: Scrap, now: number) =>
    scrap.state === 'active' && now < scrap.expiresAt;

const EARLIEST_TRUE_TIME = Date.UTC(2025, 0, 1);

/** A deadline counted on a clock that is years behind would pass as soon as the clock is set. */
export function requireSetClock(now: number): void {
    if (now < EARLIEST_TRUE_TIME) {
        throw new Refusal('The phone’s date is wrong. Set the date and time, then try again.');
    }
}

export interface Extension {
    expiresAt: number;
    /** The 30-day limit gave less than was asked for. */
    capped: boolean;
}

/** Never shortens, not even a life that a reminder has carried past the limit. */
function extendTo(scrap: Scrap, wanted: number): Extension {
    const limit = scrap.createdAt + MAX_AGE_DAYS * DAY;
    const expiresAt = Math.max(scrap.expiresAt, Math.min(wanted, limit));
    return { expiresAt, capped: expiresAt < wanted };
}

export const extendByADay = (scrap: Scrap) => extendTo(scrap, scrap.expiresAt + DAY);

export const keepForDays = (scrap: Scrap, days: number, now: number) =>
    extendTo(scrap, now + days * DAY);

export function newestFirst(a: Scrap, b: Scrap): number {
    return b.createdAt - a.createdAt || (a.id < b.id ? 1 : -1);
}
