import type { Entry, Scrap, Settings } from '../records/schema';
import { HOUR } from './units';

export const lastCallTime = ({ expiresAt }: Scrap) => expiresAt - HOUR;

/** One notice, for a photo with an hour left and all that follow it within the hour. */
interface LastCall {
    at: number;
    /** It covers the photos that expire before this, and is known by it. */
    cutoffAt: number;
    scraps: Scrap[];
}

/**
 * In order of time, starting with the latest that was given. The stored cutoff keeps a photo from
 * a second notice when the first of its group is saved or goes.
 */
export function lastCalls(entries: Iterable<Entry>, settings: Settings): LastCall[] {
    if (!settings.lastCallEnabled) return [];
    const unsaved = [...entries]
        .map(({ scrap }) => scrap)
        .filter(
            (it) => it.state === 'active' && !it.savedToLibrary && lastCallTime(it) > it.createdAt
        )
        .sort((a, b) => a.expiresAt - b.expiresAt);
    const callUpTo = (cutoffAt: number): LastCall => ({
        at: cutoffAt - 2 * HOUR,
        cutoffAt,
        scraps: [],
    });
    let call = callUpTo(settings.lastCallCutoffAt);
    const calls = [call];
    for (const scrap of unsaved) {
        if (scrap.expiresAt >= call.cutoffAt) {
            call = callUpTo(scrap.expiresAt + HOUR);
            calls.push(call);
        }
        call.scraps.push(scrap);
    }
    return calls;
}

/** A photo that is past its last call when the switch goes on must not use up another's. */
export const withLastCallStart = (change: Partial<Settings>, now: number): Partial<Settings> =>
    change.lastCallEnabled ? { ...change, lastCallCutoffAt: now + HOUR + 1 } : change;
