import { View } from 'react-native';

/** Use it with `jest.mock('@rnmapbox/maps', () => require('@/testing/native/mapbox'))`. */
const mapbox = {
    hasTiles: false,
    setAccessToken: jest.fn(() => Object.assign(mapbox, { hasTiles: true })),
    setTelemetryEnabled: jest.fn(),
    clearData: jest.fn(() => Object.assign(mapbox, { hasTiles: false })),
};

module.exports = {
    __esModule: true,
    default: mapbox,
    MapView: View,
    MarkerView: View,
    Camera: View,
    StyleURL: {},
    /** For `jest.mock('expo-constants')`, since the app draws no map without a token. */
    constantsWithToken: () => ({
        ...jest.requireActual('expo-constants'),
        __esModule: true,
        default: { expoConfig: { extra: { mapboxToken: 'pk.test' } } },
    }),
};
