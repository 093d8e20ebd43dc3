import type { Scrap } from '../records/schema';
import { isLive } from './lifetime';
import { spanText } from './time-left';
import { MINUTE } from './units';

/**
 * "Added 2 – expires in 24h". A share of the last minute is given its whole lifetime, and one that
 * has waited the time that it has left. Null when none of them is left.
 */
export function addedText(added: readonly Scrap[], now: number): string | null {
    const spans = added
        .filter((scrap) => isLive(scrap, now))
        .map(
            ({ createdAt, expiresAt }) => expiresAt - (now - createdAt < MINUTE ? createdAt : now)
        );
    if (spans.length === 0) return null;
    const [soonest, latest] = [Math.min(...spans), Math.max(...spans)].map(spanText);
    return `Added ${spans.length} – ${soonest === latest ? '' : 'the first '}expires in ${soonest}`;
}
