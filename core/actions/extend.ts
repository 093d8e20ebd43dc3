import type { Context } from '../context';
import { type Entry, withScrap } from '../records/schema';
import { type Extension, extendByADay, keepForDays, requireSetClock } from '../rules/lifetime';
import { inBatches, type Outcome } from './batch';
import { change, storeEdits } from './change';

const lengthened = (entry: Entry, { expiresAt }: Extension) =>
    expiresAt > entry.scrap.expiresAt ? withScrap(entry, { expiresAt }) : entry;

export async function extend(ctx: Context, id: string): Promise<Extension> {
    let capped = false;
    const { scrap } = await change(ctx, id, (entry) => {
        const extension = extendByADay(entry.scrap);
        capped = extension.capped;
        return lengthened(entry, extension);
    });
    return { expiresAt: scrap.expiresAt, capped };
}

export async function keepFor(
    ctx: Context,
    ids: readonly string[],
    days: number
): Promise<Outcome> {
    const now = ctx.clock.now();
    requireSetClock(now);
    const keep = (entry: Entry) => lengthened(entry, keepForDays(entry.scrap, days, now));
    return inBatches(ctx, ids, (live) => storeEdits(ctx, live, keep));
}
