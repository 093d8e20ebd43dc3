import { coalesce } from '../coalesce';
import type { Context } from '../context';
import { thumbName } from '../records/file-names';
import { thumbnailOf, withScrap } from '../records/schema';
import { isLive, newestFirst } from '../rules/lifetime';
import { patch } from './change';

/** Decodes one image at a time, and gives the name of its thumbnail. */
export function makeThumbnail(ctx: Context, id: string, filePath: string): Promise<string> {
    return ctx.decoder(async () => {
        const thumbPath = thumbName(id);
        await ctx.withDeadline('The image decoder', ctx.images.makeThumbnail(filePath, thumbPath));
        return thumbPath;
    });
}

/** Makes the missing thumbnails, newest first. It stops for a shot, which calls it again. */
export function createThumbnailer(ctx: Context) {
    /** A photo that will not decode is tried once a launch. */
    const failed = new Set<string>();

    async function make(id: string): Promise<void> {
        const entry = ctx.liveEntry(id);
        if (!entry) return;
        ctx.inFlight.add(id);
        try {
            const thumbPath = await makeThumbnail(ctx, id, entry.scrap.filePath);
            const patched = await patch(ctx, id, (live) => withScrap(live, { thumbPath }));
            if (!patched) await ctx.files.remove(thumbPath);
        } finally {
            ctx.inFlight.delete(id);
        }
    }

    return coalesce(async () => {
        if (!ctx.isReady()) return;
        const now = ctx.clock.now();
        const missing = [...ctx.state.getState().entries.values()]
            .filter(
                ({ scrap }) => !thumbnailOf(scrap) && isLive(scrap, now) && !failed.has(scrap.id)
            )
            .map(({ scrap }) => scrap)
            .sort(newestFirst);
        for (const { id } of missing) {
            if (ctx.shots.size > 0) return;
            if (!(await ctx.attempt(make(id)))) failed.add(id);
        }
    });
}
