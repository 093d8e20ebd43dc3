import type { Fix, Geocoder, Locator } from '@/core/ports/location';

const watchers = new Set<{ onFix(fix: Fix): void }>();
let watchId = 0;

/** All share one watch, since Chromium leaves a second unanswered until the device moves. */
function restartWatch(): void {
    navigator.geolocation.clearWatch(watchId);
    watchId = navigator.geolocation.watchPosition(
        ({ coords: { latitude: lat, longitude: lon, accuracy } }) => {
            // With no cached position allowed, a fix is as old as its arrival.
            const fix = { lat, lon, accuracyM: accuracy, at: Date.now() };
            for (const { onFix } of watchers) onFix(fix);
        },
        null,
        { enableHighAccuracy: true, maximumAge: 0 }
    );
}

export const locator: Locator = {
    async access() {
        const { state } = await navigator.permissions.query({ name: 'geolocation' });
        return ({ prompt: 'unasked', denied: 'off', granted: 'on' } as const)[state];
    },

    // A browser prompts only for a position. The timeout starts once the prompt is answered.
    requestAccess: () =>
        new Promise((resolve) =>
            navigator.geolocation.getCurrentPosition(
                () => resolve(true),
                (error) => resolve(error.code !== error.PERMISSION_DENIED),
                { timeout: 1 }
            )
        ),

    watch(onFix) {
        const watcher = { onFix };
        watchers.add(watcher);
        restartWatch();
        return () => {
            watchers.delete(watcher);
            if (watchers.size === 0) navigator.geolocation.clearWatch(watchId);
        };
    },
};

export const geocoder: Geocoder = {
    available: false,
    reverseGeocode: () => Promise.reject(new Error('A browser has no geocoder')),
};
