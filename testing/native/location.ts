import { Platform } from 'react-native';
import { delay, inBackground, onProcessEnd, phoneTimeout } from './app-state';
import { blockSharedThread, nativeModule, permission } from './module';

const STREET = { name: 'Via Ostiense 106', city: 'Rome', region: 'Lazio', formattedAddress: null };

/** The best that each of expo-location's accuracies gives, in metres. Only High and up use GPS. */
const BEST_METRES = { 1: 3000, 2: 1000, 3: 100 };
const FIX_EVERY_MS = 1000;

const fresh = () => ({
    /** Each watch's options, by id. */
    watches: new Map(),
    /** Where the phone is. Set it with `moveTo`. */
    position: null,
    /** How long the GPS must run before its first fix. */
    coldMs: 0,
    /** How far the phone's clock is ahead of the true time, which stamps each fix. */
    clockErrorMs: 0,
    /** The fix that the system has cached, from this app or another. */
    lastKnown: null,
    online: true,
    geocoderMs: 0,
    places: [STREET],
    asked: [],
});

let ticker = null;
/** Null while the GPS is off. */
let onSince = null;

const isAllowed = () => location.permission.status === 'granted';

function requireAccess() {
    if (!isAllowed()) throw new Error('Not authorized to use location services');
}

const asNative = ({ lat, lon, accuracyM, at }) => ({
    coords: { latitude: lat, longitude: lon, accuracy: accuracyM },
    timestamp: at,
});

/** Ticks only for a test that has given the phone a position. */
function runGps() {
    if (location.watches.size === 0 || inBackground()) onSince = null;
    else onSince ??= Date.now();
    if (ticker || location.watches.size === 0 || !location.position) return;
    ticker = phoneTimeout(() => {
        ticker = null;
        const { position, coldMs, clockErrorMs } = location;
        const warm = onSince !== null && Date.now() - onSince >= coldMs;
        if (warm && position) location.report({ ...position, at: Date.now() - clockErrorMs });
        runGps();
    }, FIX_EVERY_MS);
}

export const location = {
    ...fresh(),
    permission: permission(),
    /** From now on each watch hears of this place once a second. Null is a lost signal. */
    moveTo(position) {
        location.position = position;
        runGps();
    },
    /** One fix, which an app that is out of view or not allowed does not get. */
    report(fix) {
        if (inBackground() || !isAllowed()) return;
        for (const [watchId, { accuracy = 3 }] of location.watches) {
            const accuracyM = fix.accuracyM && Math.max(fix.accuracyM, BEST_METRES[accuracy] ?? 0);
            location.lastKnown = { ...fix, accuracyM };
            const event = { watchId, location: asNative(location.lastKnown) };
            ExpoLocation.emit('Expo.locationChanged', event);
        }
    },
    reset: () => Object.assign(location, fresh()).permission.reset(),
};

onProcessEnd(() => {
    location.watches.clear();
    ticker = null;
    onSince = null;
});

export const ExpoLocation = nativeModule({
    getForegroundPermissionsAsync: location.permission.get,
    requestForegroundPermissionsAsync: location.permission.request,
    watchPositionImplAsync(id, options) {
        requireAccess();
        location.watches.set(id, options);
        runGps();
    },
    removeWatchAsync(id) {
        location.watches.delete(id);
        runGps();
    },
    getLastKnownPositionAsync({ maxAge = Number.POSITIVE_INFINITY }) {
        requireAccess();
        const fix = location.lastKnown;
        return fix && Date.now() - fix.at <= maxAge ? asNative(fix) : null;
    },
    async reverseGeocodeAsync({ latitude, longitude }) {
        const isAndroid = Platform.OS === 'android';
        if (isAndroid) requireAccess();
        if (isAndroid && inBackground()) throw new Error('Geocoder is not running');
        location.asked.push([latitude, longitude]);
        if (location.geocoderMs) await (isAndroid ? blockSharedThread : delay)(location.geocoderMs);
        return location.places;
    },
});

export const ExpoNetwork = nativeModule({
    getNetworkStateAsync: () => ({ isConnected: location.online }),
});
