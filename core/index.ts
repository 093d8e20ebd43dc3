import { lookUpAddress } from './actions/address';
import { capture, type TakePhoto } from './actions/capture';
import { deleteScraps, undoDelete } from './actions/delete';
import { extend, keepFor } from './actions/extend';
import { createLocating } from './actions/locate';
import { setNote } from './actions/note';
import { cancelReminder, pressButton, setReminder, topUpReminder } from './actions/remind';
import { createSaving } from './actions/save';
import { requestAlerts, saveSettings } from './actions/settings';
import { createThumbnailer } from './actions/thumbnails';
import { type Context, createContext } from './context';
import { createInbox } from './inbox';
import { createLifecycle } from './lifecycle';
import type { Ports } from './ports';
import type { ReminderTime } from './rules/reminders';

/** The app without its screens. One instance serves them and the background task. */
export function createCore(ports: Ports) {
    const ctx = createContext(ports);
    const lifecycle = createLifecycle(ctx);
    const { afterChange } = lifecycle;
    const makeThumbnails = createThumbnailer(ctx);
    const locating = createLocating(ctx, afterChange);
    const inbox = createInbox(ctx, afterChange);

    /** Lets `work` finish, even if the phone is locked meanwhile. */
    function toTheEnd<T>(work: Promise<T>): Promise<T> {
        return work.finally(ports.background.keepRunning());
    }

    /** Resolves once the change is stored. The system and the thumbnails follow afterwards. */
    function action<Args extends unknown[], Result>(
        run: (ctx: Context, ...args: Args) => Promise<Result>
    ) {
        const followUp = () => Promise.all([afterChange(), makeThumbnails()]);
        return (...args: Args): Promise<Result> => {
            const stored = run(ctx, ...args);
            void toTheEnd(stored.then(followUp, followUp));
            return stored;
        };
    }

    const takeInShares = () => inbox.takeIn().then(makeThumbnails);

    /** The inbox and the thumbnails wait for the load, but not for the system's alerts. */
    async function enterForeground(): Promise<void> {
        const upkeep = lifecycle.enterForeground();
        locating.followApp();
        await Promise.all([upkeep, takeInShares()]);
    }

    return {
        state: ctx.state,

        /** Either this or `catchUp` loads the store, so one of them comes before any action. */
        enterForeground,
        enterBackground(): void {
            toTheEnd(lifecycle.enterBackground()).catch(ctx.warn);
            locating.followApp();
        },
        /** For the background task. Shares are not examined, as nobody would see the report. */
        async catchUp(): Promise<void> {
            await Promise.all([lifecycle.catchUp(), inbox.receive()]);
        },
        /** Gives up the records that cannot be read. Their photos are adopted by their markers. */
        rebuildStorage: () => lifecycle.discardUnreadable().then(enterForeground),
        /** Takes in each share as it arrives. Returns the way to stop. */
        receiveShares: () => ports.shares.onArrival(() => void takeInShares()),

        /** Call it when the viewfinder opens, and what it returns when that closes. */
        warmUpLocation: locating.warmUp,
        /** The entry has no reminder if the end that was asked for has come too near. */
        capture: action((_, take: TakePhoto, reminderTime: ReminderTime | null = null) =>
            capture(ctx, { take, reminderTime, locating, afterChange })
        ),
        extend: action(extend),
        keepFor: action(keepFor),
        deleteScraps: action(deleteScraps),
        undoDelete: action(undoDelete),
        setNote: action(setNote),
        setReminder: action(setReminder),
        topUpReminder: action(topUpReminder),
        cancelReminder: action(cancelReminder),
        pressButton: action(pressButton),
        saveToLibrary: action(createSaving()),
        saveSettings: action(saveSettings),
        lookUpAddress: (id: string) => lookUpAddress(ctx, id),

        /** Prompts only someone who has never been asked. Resolves once the state has the answer. */
        requestAlerts: () => requestAlerts(ctx).then(afterChange),
        requestExactAlarms: action(() => ports.alerts.requestExactAlarms()),
        afterPrompts: ctx.afterPrompts,
    };
}

export type Core = ReturnType<typeof createCore>;
