import type { Coordinates } from './location';

export interface MapApp {
    name: string;
    navigate(to: Coordinates): Promise<void>;
}

/** Small services that screens use directly, since no record depends on them. */
export interface Device {
    /** The system's map app first. */
    readonly mapApps: readonly MapApp[];
    /** Null where an app cannot open its own permissions, as in a browser. */
    readonly openSettings: (() => Promise<void>) | null;
    /** Opens them to take back a refusal, so that the app may ask for that permission again. */
    readonly openSettingsFor: ((permission: 'camera' | 'location') => Promise<void>) | null;
    /** Prompts unless the user has refused. Null in a browser, which prompts as the camera opens. */
    readonly requestCamera: (() => Promise<boolean>) | null;
    copyText(text: string): Promise<void>;
    /** Says `copied` where there is no share sheet and the text went to the clipboard. */
    shareText(text: string): Promise<'shared' | 'copied'>;
    vibrate(strength: 'light' | 'medium'): void;
    /** Also reports the link that started the app. Returns the way to stop. */
    onLink(open: (link: string) => void): () => void;
}
