import type { Geocoder, Locator } from '@/core/ports/location';

export const locator: Locator = {
    async access() {
        const { state } = await navigator.permissions.query({ name: 'geolocation' });
        return ({ prompt: 'unasked', denied: 'off', granted: 'on' } as const)[state];
    },

    // The browser prompts by itself, when watching starts.
    requestAccess: async () =>
        (await navigator.permissions.query({ name: 'geolocation' })).state !== 'denied',

    watch(onFix) {
        // With no cached position allowed, a fix is as old as its arrival.
        const watch = navigator.geolocation.watchPosition(
            ({ coords: { latitude: lat, longitude: lon, accuracy } }) =>
                onFix({ lat, lon, accuracyM: accuracy, at: Date.now() }),
            null,
            { enableHighAccuracy: true, maximumAge: 0 }
        );
        return () => navigator.geolocation.clearWatch(watch);
    },
};

export const geocoder: Geocoder = {
    available: false,
    reverseGeocode: () => Promise.reject(new Error('A browser has no geocoder')),
};
