import * as Location from 'expo-location';
import { getNetworkStateAsync } from 'expo-network';
import { Platform } from 'react-native';
import type { Geocoder, Locator } from '@/core/ports/location';

export const locator: Locator = {
    async access() {
        const { status, granted } = await Location.getForegroundPermissionsAsync();
        if (status === Location.PermissionStatus.UNDETERMINED) return 'unasked';
        return granted ? 'on' : 'off';
    },

    async requestAccess() {
        const { status, granted } = await Location.getForegroundPermissionsAsync();
        if (status !== Location.PermissionStatus.UNDETERMINED) return granted;
        return (await Location.requestForegroundPermissionsAsync()).granted;
    },

    watch(onFix) {
        const watching = Location.watchPositionAsync(
            {
                accuracy: Location.Accuracy.High,
                timeInterval: 500,
                distanceInterval: 0,
                mayShowUserSettingsDialog: false,
            },
            ({ coords, timestamp }) =>
                onFix({
                    lat: coords.latitude,
                    lon: coords.longitude,
                    accuracyM: coords.accuracy,
                    at: timestamp,
                })
        ).catch(console.warn);
        return () => void watching.then((subscription) => subscription?.remove());
    },
};

/** Only Android writes an address out. iOS's `name` is the street line, in the local order. */
function addressOf(place: Location.LocationGeocodedAddress): string {
    const street = place.name ?? [place.streetNumber, place.street].filter(Boolean).join(' ');
    const parts = new Set([street, place.city, place.region].filter(Boolean));
    return place.formattedAddress ?? [...parts].join(', ');
}

export const geocoder: Geocoder = {
    available: true,

    async reverseGeocode(latitude, longitude) {
        if ((await getNetworkStateAsync()).isConnected === false) throw new Error('Offline');
        // Android asks for the permission even when the coordinates come from a shared image.
        if (Platform.OS === 'android') await locator.requestAccess();
        const [place] = await Location.reverseGeocodeAsync({ latitude, longitude });
        const address = place && addressOf(place);
        if (!address) throw new Error('There is no address here');
        return { address };
    },
};
