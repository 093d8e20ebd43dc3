import type { Context } from '../context';
import type { Fix, LocationAccess } from '../ports/location';
import { type Entry, withScrap } from '../records/schema';
import { bestFixFor } from '../rules/fixes';
import { withPlace } from '../rules/place';
import { SECOND } from '../rules/units';
import { patch } from './change';
import { createWatch } from './location-watch';

const LONGEST_WAIT = 5 * SECOND;
/** Someone who answers the permission prompt later than this may have walked on. */
const LONGEST_PROMPT = 30 * SECOND;

const NO_PLACE = { lat: null, lon: null, accuracyM: null, address: null } as const;

function placedAt(entry: Entry, fix: Fix | null): Entry {
    if (fix) return withPlace(entry, fix, fix.accuracyM);
    if (entry.scrap.lat === null) return entry;
    return withScrap(entry, { ...NO_PLACE, geocodeStatus: 'none' });
}

/** Finds where each shot was taken. The viewfinder and all the shots share one watch. */
export function createLocating(ctx: Context, afterChange: () => Promise<void>) {
    const watch = createWatch(ctx);
    const access = () => ctx.state.getState().locationAccess;

    const takeAccess = (answer: Promise<LocationAccess>) =>
        answer
            .then((locationAccess) => {
                if (locationAccess !== access()) ctx.state.setState({ locationAccess });
                watch.update();
            })
            .catch(ctx.warn);

    const readAccess = () => takeAccess(ctx.withDeadline('Location', ctx.locator.access()));

    const askForAccess = () =>
        takeAccess(
            ctx.prompt(async () => {
                // On Android the prompt stops the camera, so the rest of a burst goes first.
                while (ctx.camera.activeCount > 0) await ctx.camera(() => undefined);
                // A prompt in a pocket would be answered far from the shot, if at all.
                if (!ctx.inForeground) return access();
                return (await ctx.locator.requestAccess()) ? 'on' : 'off';
            })
        );

    function setLocating(id: string, waiting: boolean): void {
        const { locating } = ctx.state.getState();
        if (locating.includes(id) === waiting) return;
        ctx.state.setState({
            locating: waiting ? [...locating, id] : locating.filter((other) => other !== id),
        });
    }

    /** Starts at the press, since no more fixes come once the phone is locked. */
    function search(id: string, shotAt: number) {
        let until = shotAt + LONGEST_WAIT;
        let best: Fix | null = null;
        const place = (entry: Entry) => placedAt(entry, best);

        /** Stores it at once: a phone in a pocket may never run the timer. */
        function choose(fix: Fix | null): void {
            if (fix === best) return;
            best = fix;
            patch(ctx, id, place).then((stored) => stored && afterChange(), ctx.warn);
        }

        const stop = watch.listen((fix) => {
            if (fix.at <= until) choose(bestFixFor(shotAt, fix, best));
        });
        // The fix at hand may be from before access was withdrawn. The shot does not wait to learn.
        const checked = readAccess().then(() => access() === 'on' || choose(null));

        async function waitForFixes(): Promise<void> {
            // A prompt that is known to be due is queued at once, so that `afterPrompts` waits for it.
            if (access() !== 'unasked') await checked;
            if (access() === 'unasked') {
                await askForAccess();
                if (ctx.clock.now() - shotAt > LONGEST_PROMPT) return;
                until = ctx.clock.now() + LONGEST_WAIT;
            }
            const left = until - ctx.clock.now();
            if (access() !== 'on' || left <= 0) return;
            await new Promise<void>((resolve) => ctx.clock.after(left, resolve));
        }

        return {
            /** Adds the best fix so far. */
            place,
            /** Call it once the Scrap is stored. It asks for permission, and takes later fixes. */
            finish(): void {
                setLocating(id, !best);
                void waitForFixes().then(() => {
                    stop();
                    setLocating(id, false);
                });
            },
            abandon: stop,
        };
    }

    return {
        search,

        /** A cold GPS can need more than a shot's 5 s. This never prompts. */
        warmUp: () => watch.listen(() => undefined),

        /** Call it as the app enters or leaves the foreground. Access can change while it is away. */
        followApp(): void {
            watch.update();
            if (ctx.inForeground) void readAccess();
        },
    };
}

export type Locating = ReturnType<typeof createLocating>;
