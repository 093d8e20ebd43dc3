import type { Context } from '../context';
import { Refusal } from '../errors';
import { ZERO } from '../records/markers';
import type { Entry } from '../records/schema';
import { isLive } from '../rules/lifetime';
import { MAX_SCRAPS } from '../rules/limits';
import { discard, filesOf } from './erase';

export function requireRoom({ state, clock }: Context): void {
    const { entries } = state.getState();
    if (entries.size < MAX_SCRAPS) return;
    const now = clock.now();
    if ([...entries.values()].filter(({ scrap }) => isLive(scrap, now)).length >= MAX_SCRAPS) {
        throw new Refusal('Scraps holds up to 5,000 photos. Delete some to make room.');
    }
}

/**
 * Inside a turn: marker, photo, record. In that order a kill never leaves a photo that has no
 * deadline. A failure undoes all three.
 */
export async function create(ctx: Context, entry: Entry, placePhoto: () => Promise<void>) {
    const { scrap } = entry;
    await ctx.markers.set(scrap.id, scrap.expiresAt);
    try {
        requireRoom(ctx);
        await placePhoto();
        await ctx.ledger.commit([entry]);
    } catch (error) {
        await ctx.attempt(ctx.markers.set(scrap.id, ZERO));
        await discard(ctx, scrap.id, filesOf(scrap));
        throw error;
    }
}
