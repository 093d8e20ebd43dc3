/** The screen, while a photo fills it. Calls take effect in the order in which they are made. */
export interface Display {
    setAwake(on: boolean): Promise<void>;
    /** Off gives the user's own brightness back. Null where an app has no say, as in a browser. */
    readonly setFullBrightness: ((on: boolean) => Promise<void>) | null;
}
