import * as Location from 'expo-location';
import { getNetworkStateAsync } from 'expo-network';
import { Platform } from 'react-native';
import type { Geocoder, Locator } from '@/core/ports/location';
import { rememberedPermission } from '../permission';

const WATCH: Location.LocationOptions = {
    accuracy: Location.Accuracy.High,
    timeInterval: 500,
    distanceInterval: 0,
    mayShowUserSettingsDialog: false,
};

export const locator: Locator = {
    ...rememberedPermission('location', {
        get: () => Location.getForegroundPermissionsAsync(),
        request: () => Location.requestForegroundPermissionsAsync(),
    }),

    watch(onFix) {
        let stopped = false;
        function report(position: Location.LocationObject | null): void {
            if (stopped || !position) return;
            const { latitude: lat, longitude: lon, accuracy } = position.coords;
            // iOS marks a position that is not valid with a negative accuracy.
            if ((accuracy ?? 0) >= 0)
                onFix({ lat, lon, accuracyM: accuracy, at: position.timestamp });
        }
        const watching = Location.watchPositionAsync(WATCH, report).catch(console.warn);
        // Often fresh from the map app that led to the car park.
        Location.getLastKnownPositionAsync().then(report, console.warn);
        return () => {
            stopped = true;
            void watching.then((subscription) => subscription?.remove());
        };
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
