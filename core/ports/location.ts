export interface Coordinates {
    lat: number;
    lon: number;
}

export interface Fix extends Coordinates {
    accuracyM: number | null;
    /** As the system stamped it, which may be by the satellites' clock and not the phone's. */
    at: number;
}

/** `unasked`: the app may prompt. `off`: the user said no. */
export type LocationAccess = 'unasked' | 'off' | 'on';

export interface Locator {
    access(): Promise<LocationAccess>;
    /** Prompts only while access is `unasked`. */
    requestAccess(): Promise<boolean>;
    /** Its first fix may be a cached one, of any age. Returns the way to stop. */
    watch(onFix: (fix: Fix) => void): () => void;
}

export interface Geocoder {
    readonly available: boolean;
    /** Rejects when offline, when refused, and where there is no address. */
    reverseGeocode(lat: number, lon: number): Promise<{ address: string }>;
}

/** The map service behind Detail's map card. */
export interface Maps {
    /** False without a token. The service is then never loaded. */
    readonly available: boolean;
    /** Must finish before a map is drawn. */
    prepare(): Promise<void>;
    /** Erases cached tiles, which tell where a photo was taken. */
    clearTiles(): Promise<void>;
}
