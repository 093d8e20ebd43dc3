import { coalesce } from '../coalesce';
import type { Context } from '../context';
import { drain } from './drain';
import { receiveAll } from './receive';

/**
 * Every share is copied into the inbox whole, and only then examined. The two jobs take turns
 * apart, so that a new share is made safe without waiting for the last one's thumbnails.
 */
export function createInbox(ctx: Context, afterChange: () => Promise<void>) {
    /** Why a file could not be copied, by id, until the drain reports it. */
    const copyErrors = new Map<string, unknown>();

    /** Runs `job` once the store has loaded. It says whether it changed anything. */
    const whenReady = (job: typeof drain) =>
        coalesce(async () => {
            if (!(await ctx.queue(ctx.isReady))) return;
            if (await job(ctx, copyErrors)) void afterChange();
        });
    const receive = whenReady(receiveAll);
    const examine = whenReady(drain);

    return { receive, takeIn: () => receive().then(examine) };
}
