import pLimit from 'p-limit';
import { Refusal, TimedOut } from './errors';
import type { Ports } from './ports';
import { createLedger } from './records/ledger';
import { createMarkers } from './records/markers';
import type { Entry } from './records/schema';
import { isLive } from './rules/lifetime';
import { MINUTE, SECOND } from './rules/units';
import { createState, STORAGE_PROBLEMS } from './state';

/** Longer than the 15 s for which Android's geocoder can hold up any other call. */
const USUAL_DEADLINE = 20 * SECOND;

/** What all the actions of one core share. */
export function createContext(ports: Ports) {
    const state = createState();
    const queue = pLimit(1);
    const prompts = pLimit(1);

    function requireStorage(): void {
        const { storage } = state.getState();
        if (storage !== 'ready' && storage !== 'loading') {
            throw new Refusal(STORAGE_PROBLEMS[storage]);
        }
    }

    const ctx = {
        ...ports,
        state,
        ledger: createLedger(ports, state),
        markers: createMarkers(ports.files),
        /** Lets one picture be taken at a time. */
        camera: pLimit(1),
        /** Lets one image be decoded at a time. */
        decoder: pLimit(1),
        /** Each press that is not stored yet, by id, with the record planned for it. */
        shots: new Map<string, Entry | null>(),
        /** Ids whose files are being written outside a turn, which an audit must spare. */
        inFlight: new Set<string>(),
        /** Deleted Scraps, each with the time until which Undo can bring it back. */
        undoable: new Map<string, number>(),
        inForeground: false,
        /** Something may have been left behind, so the next sweep starts with an audit. */
        untidy: false,
        /** How many calls have answered after their deadline. */
        lateAnswers: 0,
        queue,
        requireStorage,
        isReady: () => state.getState().storage === 'ready',

        /** Runs `action` alone. It may wait for files and records, and for nothing else. */
        turn<T>(action: (now: number) => Promise<T>): Promise<T> {
            return queue(() => {
                requireStorage();
                return action(ports.clock.now());
            });
        },

        liveEntry(id: string): Entry | null {
            const entry = state.getState().entries.get(id);
            return entry && isLive(entry.scrap, ports.clock.now()) ? entry : null;
        },

        /** Says whether a step worked. If not, the next sweep makes up for it. */
        attempt(step: Promise<unknown>): Promise<boolean> {
            return step.then(
                () => true,
                (error: unknown) => {
                    ctx.untidy = true;
                    ports.warn(error);
                    return false;
                }
            );
        },

        /** Every wait outside a turn goes through this. `who` starts the message. */
        withDeadline<T>(who: string, call: Promise<T>, ms = USUAL_DEADLINE): Promise<T> {
            return new Promise((resolve, reject) => {
                let late = false;
                const cancel = ports.clock.after(ms, () => {
                    late = true;
                    reject(new TimedOut(`${who} did not answer. Try again.`));
                });
                void call.then(resolve, reject).then(() => {
                    cancel();
                    if (!late) return;
                    ctx.lateAnswers++;
                    // It can leave a file that nobody is waiting for.
                    ctx.untidy = true;
                });
            });
        },

        /** Shows permission prompts one at a time, since Android drops a second. */
        prompt<T>(ask: () => Promise<T>): Promise<T> {
            return prompts(() => ctx.withDeadline('The permission prompt', ask(), 2 * MINUTE));
        },

        /** Resolves when the prompts asked for so far have been answered. */
        afterPrompts: (): Promise<void> => prompts(() => undefined),
    };
    return ctx;
}

export type Context = ReturnType<typeof createContext>;
