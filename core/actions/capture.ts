import type { Context } from '../context';
import { Refusal } from '../errors';
import { photoName } from '../records/file-names';
import { type Entry, newEntry } from '../records/schema';
import { requireSetClock } from '../rules/lifetime';
import { endOf, isInReminderRange, type ReminderTime } from '../rules/reminders';
import { MINUTE } from '../rules/units';
import { clearWorkFiles } from './audit';
import { create, requireRoom } from './create';
import type { Locating } from './locate';
import { remindAt } from './remind';

/** Takes the picture, and gives the address of its JPEG. */
export type TakePhoto = () => Promise<string>;

interface Press {
    take: TakePhoto;
    reminderTime: ReminderTime | null;
    locating: Locating;
    afterChange(): Promise<void>;
}

function plan(ctx: Context, id: string, createdAt: number, time: ReminderTime | null): Entry {
    const photo = { id, createdAt, source: 'camera' } as const;
    const filePath = photoName({ ...photo, extension: 'jpg' });
    const expiresAt = createdAt + ctx.state.getState().settings.defaultLifetimeMinutes * MINUTE;
    const entry = newEntry({ ...photo, filePath, expiresAt });
    if (!time) return entry;
    const fireAt = endOf(time, createdAt);
    return isInReminderRange(fireAt, createdAt) ? remindAt(ctx, entry, fireAt, createdAt) : entry;
}

function takePicture(ctx: Context, take: TakePhoto): Promise<string> {
    return ctx.camera(() => {
        // The camera's session has stopped, and on iOS a capture would crash the app.
        if (!ctx.inForeground) throw new Refusal('Scraps was left before the photo was taken.');
        return ctx.withDeadline('The camera', take());
    });
}

/**
 * Resolves as soon as the photo and its record are stored. Its reminder reaches the system before
 * that, at the press, because iOS starts no countdown once the phone is locked.
 */
export async function capture(ctx: Context, press: Press): Promise<Entry> {
    const pressedAt = ctx.clock.now();
    ctx.requireStorage();
    requireSetClock(pressedAt);
    requireRoom(ctx);
    const id = ctx.clock.newId();
    ctx.shots.set(id, null);
    const picture = takePicture(ctx, press.take);
    const search = press.locating.search(id, pressedAt);
    const planning = ctx.turn(async () => {
        const entry = search.place(plan(ctx, id, pressedAt, press.reminderTime));
        ctx.shots.set(id, entry);
        if (entry.reminder) void press.afterChange();
        return entry;
    });
    const bothOver = Promise.allSettled([picture, planning]);
    try {
        const uri = await picture;
        return await ctx.turn(async () => {
            // By now the plan may hold its countdown's id.
            const entry = search.place(ctx.shots.get(id) ?? (await planning));
            await create(ctx, entry, () => ctx.files.moveIn(uri, entry.scrap.filePath));
            ctx.shots.delete(id);
            search.finish();
            return entry;
        });
    } catch (error) {
        // Whichever step failed, the other must be over before the clean-up.
        await bothOver;
        ctx.shots.delete(id);
        search.abandon();
        await clearWorkFiles(ctx);
        throw error;
    }
}
