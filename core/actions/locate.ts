import type { Context } from '../context';
import type { Fix, LocationAccess } from '../ports/location';
import type { Entry } from '../records/schema';
import { bestFixFor } from '../rules/fixes';
import { withPlace } from '../rules/place';
import { SECOND } from '../rules/units';
import { patch } from './change';
import { createWatch } from './location-watch';

const LONGEST_WAIT = 5 * SECOND;
/** Someone who answers the permission prompt later than this may have walked on. */
const LONGEST_PROMPT = 30 * SECOND;

/** Finds where each shot was taken. The viewfinder and all the shots share one watch. */
export function createLocating(ctx: Context, afterChange: () => Promise<void>) {
    const watch = createWatch(ctx);

    async function updateAccess(answer: Promise<LocationAccess>): Promise<LocationAccess | null> {
        try {
            const locationAccess = await answer;
            ctx.state.setState({ locationAccess });
            watch.update();
            return locationAccess;
        } catch (error) {
            ctx.warn(error);
            return null;
        }
    }

    const readAccess = () => updateAccess(ctx.withDeadline('Location', ctx.locator.access()));

    const askForAccess = () =>
        updateAccess(
            ctx.prompt(async () => {
                // On Android the prompt stops the camera, so the rest of a burst goes first.
                while (ctx.camera.activeCount > 0) await ctx.camera(() => undefined);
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
        const wasAllowed = ctx.state.getState().locationAccess === 'on';
        let until = shotAt + LONGEST_WAIT;
        let best: Fix | null = null;
        let allowed = false;
        /** Null until the Scrap is stored, and then the latest write of its place. */
        let storing: Promise<unknown> | null = null;

        const place = (entry: Entry) =>
            allowed && best ? withPlace(entry, best, best.accuracyM) : entry;

        function store(): void {
            if (!allowed || !best) return;
            storing = patch(ctx, id, place).then(() => void afterChange(), ctx.warn);
        }

        const stop = watch.listen((fix) => {
            const before = best;
            if (fix.at <= until) best = bestFixFor(shotAt, fix, best);
            // Each better fix is stored at once: a phone in a pocket may never run the timer.
            if (storing && best !== before) store();
        });
        const access = readAccess().then((answer) => {
            allowed = answer === 'on';
            return answer;
        });

        async function finish(): Promise<void> {
            storing = Promise.resolve();
            setLocating(id, !allowed || !best);
            // Asked for without delay where it can be, so that `afterPrompts` waits for it.
            const unasked = ctx.state.getState().locationAccess === 'unasked';
            const answer = unasked || (await access) === 'unasked' ? askForAccess() : access;
            const prompted = answer !== access;
            if ((await answer) !== 'on' || ctx.clock.now() - shotAt > LONGEST_PROMPT) return;
            allowed = true;
            if (prompted || !wasAllowed) until = ctx.clock.now() + LONGEST_WAIT;
            const entry = ctx.liveEntry(id);
            if (entry && place(entry) !== entry) store();
            const left = until - ctx.clock.now();
            if (left > 0) await new Promise<void>((resolve) => ctx.clock.after(left, resolve));
            await storing;
        }

        return {
            /** Adds the best fix so far. */
            place,
            /** Call it once the Scrap is stored. It asks for permission, and takes later fixes. */
            finish(): void {
                void finish().then(() => {
                    stop();
                    setLocating(id, false);
                });
            },
            abandon: stop,
        };
    }

    /** A cold GPS can need more than a shot's 5 s. This never prompts. */
    function warmUp(): () => void {
        void readAccess();
        return watch.listen(() => undefined);
    }

    return { search, warmUp };
}

export type Locating = ReturnType<typeof createLocating>;
