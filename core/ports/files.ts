/** The app's one private folder. Names are relative to it; a `uri` lies outside it. */
export interface Files {
    list(): Promise<string[]>;
    exists(name: string): Promise<boolean>;
    /** Makes an empty file. */
    touch(name: string): Promise<void>;
    /** Atomic. Rejects when `from` is missing. */
    rename(from: string, to: string): Promise<void>;
    /** A missing file is no error. */
    remove(name: string): Promise<void>;
    read(name: string): Promise<Uint8Array>;
    /** Takes over a work file, such as the camera's, and leaves no copy of it. */
    moveIn(uri: string, name: string): Promise<void>;
    /** Erases the work files that exist at the moment of the call, and no later one. */
    clearWorkFiles(): Promise<void>;
    usedBytes(): Promise<number>;
    freeBytes(): Promise<number>;
}
