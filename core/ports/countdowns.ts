import type { LinkButton } from '../rules/links';

/** Times are epoch milliseconds. Neither the photo nor its address may go on a lock screen. */
export interface Countdown {
    /** Plain text, which may be the user's own. */
    title: string;
    /** What a tap opens. */
    link: string;
    buttons: LinkButton[];
    /** When the reminder was set: the full end of a progress bar. */
    setAt: number;
    fireAt: number;
}

/** The live countdown on the lock screen. */
export interface Countdowns {
    /** How long the system lets one run. */
    readonly maxDurationMs: number;
    /** True where countdowns end with the process, so that a missing one was not swiped away. */
    readonly endsWithApp: boolean;
    /** Gives a new id for each call. Rejects when the system refuses. */
    startCountdown(countdown: Countdown): Promise<string>;
    /** Changes the title and buttons. It never brings back one that was swiped away. */
    update(id: string, countdown: Countdown): Promise<void>;
    /** An unknown id is no error. */
    end(id: string): Promise<void>;
    /** The id of every countdown that shows now, or that a reboot would bring back. */
    list(): Promise<string[]>;
}
