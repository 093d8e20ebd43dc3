export interface SharedFile {
    /** For messages only: it says nothing reliable about the content. */
    name: string;
    /**
     * Copies it into the private folder, and leaves the source untouched. The message of a
     * `Refusal` completes a sentence about the file: "is not an image".
     */
    copyTo(fileName: string): Promise<void>;
}

/** One use of the share sheet. */
export interface Delivery {
    /** The same when a delivery is collected again, and new each time the user shares. */
    id: string;
    files: SharedFile[];
    /** What the share sheet has told the user. Null where the app is the first to answer. */
    promised: { receivedAt: number; expiresAt: number } | null;
    /** Erases the copies that were made outside the private folder. */
    release(): Promise<void>;
}

/** Images sent from other apps. */
export interface Shares {
    /** The shares that wait, oldest first. One may come again until it is released. */
    collect(): Promise<Delivery[]>;
    /** Calls back when a share arrives while the app is open. Returns the way to stop. */
    onArrival(notify: () => void): () => void;
    /** Tells a share sheet that answers by itself which lifetime to promise. */
    publishLifetime(minutes: number): Promise<void>;
    /** Lets the user choose images, which arrive as a share. Null where there is a share sheet. */
    pick: (() => void) | null;
}
