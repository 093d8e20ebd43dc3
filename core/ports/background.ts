/** What the system lets the app do once it is out of view. */
export interface Background {
    /** Keeps iOS from suspending the app until the returned function is called. */
    keepRunning(): () => void;
}
