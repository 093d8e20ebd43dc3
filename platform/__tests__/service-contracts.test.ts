import Mapbox from '@rnmapbox/maps';
import { Linking, Platform } from 'react-native';
import { emitLink, endProcess } from '@/testing/native/app-state';
import { ExpoLocation, location } from '@/testing/native/location';
import { disk } from '@/testing/native/storage';
import { system } from '@/testing/native/system';
import { createWorld, settle } from '@/testing/world';
import { ports } from '..';
import { noteOlderTiles } from '../maps';

jest.mock('@rnmapbox/maps', () => require('@/testing/native/mapbox'));
jest.mock('expo-constants', () => ({
    ...jest.requireActual('expo-constants'),
    __esModule: true,
    default: { expoConfig: { extra: { mapboxToken: 'pk.test' } } },
}));

const versions = {
    'stand-in'() {
        const { ports: standIns, locator, geocoder, device, maps } = createWorld();
        return {
            ...standIns,
            gps: locator,
            system: device,
            follow: device.follow,
            mapCache: maps,
            refuseLocation: () => Object.assign(locator, { granted: 'off' }),
            goOffline: () => Object.assign(geocoder, { address: null }),
        };
    },
    phone: () => ({
        ...ports,
        gps: location,
        system,
        follow: (url) => emitLink({ url }),
        mapCache: Mapbox,
        refuseLocation: () => Object.assign(location.permission, { status: 'denied' }),
        goOffline: () => Object.assign(location, { online: false }),
    }),
};

describe.each(Object.entries(versions))('%s', (_, make) => {
    test('locator: reports fixes until it is stopped', async () => {
        const { locator, gps, refuseLocation } = make();
        const fix = { lat: 1, lon: 2, accuracyM: 3, at: 4 };
        const onFix = jest.fn();
        expect(await locator.requestAccess()).toBe(true);
        const stop = locator.watch(onFix);
        gps.report(fix);
        stop();
        await settle();
        gps.report(fix);
        expect(onFix.mock.calls).toEqual([[fix]]);
        refuseLocation();
        expect(await locator.requestAccess()).toBe(false);
    });

    test('geocoder: gives an address, or rejects', async () => {
        const { geocoder, goOffline } = make();
        expect((await geocoder.reverseGeocode(1, 2)).address).toMatch(/^Via Ostiense 106, Rome/);
        goOffline();
        await expect(geocoder.reverseGeocode(1, 2)).rejects.toThrow('Offline');
    });

    test('device: gives the link that started the app once, and later ones until stopped', () => {
        const { device, system, follow } = make();
        const open = jest.fn();
        system.launchUrl = 'scraps://first';
        device.onLink(open)();
        const stop = device.onLink(open);
        follow('scraps://second');
        stop();
        follow('scraps://third');
        expect(open.mock.calls).toEqual([['scraps://first'], ['scraps://second']]);
    });

    test('device: copies text as it is, and offers two map apps', async () => {
        const { device, system } = make();
        await device.copyText('A & <b>');
        expect(system.clipboard).toBe('A & <b>');
        expect(new Set(device.mapApps.map(({ name }) => name)).size).toBe(2);
    });

    test('maps: its tiles can be erased', async () => {
        const { maps, mapCache } = make();
        await maps.prepare();
        expect([maps.available, mapCache.hasTiles]).toEqual([true, true]);
        await maps.clearTiles();
        expect(mapCache.hasTiles).toBe(false);
    });
});

describe('on a phone', () => {
    test('a place without an address is a failure', async () => {
        location.places = [];
        await expect(ports.geocoder.reverseGeocode(1, 2)).rejects.toThrow('no address');
    });

    test('a watch starts with the last known fix, and drops one that is not valid', async () => {
        const onFix = jest.fn();
        const known = { lat: 1, lon: 2, accuracyM: 3, at: 4 };
        location.lastKnown = known;
        await ports.locator.requestAccess();
        const stop = ports.locator.watch(onFix);
        await settle();
        ExpoLocation.emit('Expo.locationChanged', {
            watchId: [...location.watches.keys()][0],
            location: { coords: { latitude: 0, longitude: 0, accuracy: -1 }, timestamp: 5 },
        });
        stop();
        expect(onFix.mock.calls).toEqual([[known]]);
    });

    test('a refusal stands until the user goes to Settings to choose "Ask every time"', async () => {
        const { locator, device } = ports;
        location.permission.answer = 'denied';
        await locator.requestAccess();
        endProcess();
        expect([await locator.requestAccess(), await locator.access()]).toEqual([false, 'off']);
        expect(location.permission.prompts).toBe(1);
        await device.openSettingsFor('location');
        if (Platform.OS === 'ios') location.permission.status = 'undetermined';
        expect(await locator.access()).toBe('unasked');
    });

    test("the system's map app is opened by a link, which gives it a task of its own", async () => {
        await ports.device.mapApps[0].navigate({ lat: -8.5, lon: 115.25 });
        const prefix = Platform.OS === 'ios' ? 'https://maps.apple.com/?daddr=' : 'geo:0,0?q=';
        expect(Linking.openURL).toHaveBeenLastCalledWith(`${prefix}-8.500000,115.250000`);
        expect(system.intents).toEqual([]);
    });
});

describe('Mapbox', () => {
    const { maps } = ports;
    beforeEach(() => jest.useFakeTimers({ now: Date.now() + 120_000 }).clearAllMocks());
    afterEach(() => jest.useRealTimers());

    test('is loaded by a sweep only if a map was drawn since the last', async () => {
        await noteOlderTiles();
        disk.write('file:///mock/document/scraps/photo.jpg', '');
        await noteOlderTiles();
        await maps.clearTiles();
        expect(Mapbox.setAccessToken).not.toHaveBeenCalled();
        await maps.prepare();
        await maps.clearTiles();
        // Tiles may have come since, as that map had only just been opened.
        jest.advanceTimersByTime(61_000);
        for (let sweep = 0; sweep < 2; sweep++) await maps.clearTiles();
        expect(Mapbox.clearData).toHaveBeenCalledTimes(2);
    });

    test('is cleared of the tiles that version 1.0 may have left', async () => {
        disk.write('file:///mock/document/scraps/photo.jpg', '');
        await noteOlderTiles();
        await maps.clearTiles();
        expect(Mapbox.clearData).toHaveBeenCalledTimes(1);
    });

    test('is tried again after a failure to load or to clear', async () => {
        Mapbox.setAccessToken.mockRejectedValueOnce(new Error('Not now'));
        await expect(maps.prepare()).rejects.toThrow('Not now');
        await maps.prepare();
        jest.advanceTimersByTime(61_000);
        Mapbox.clearData.mockRejectedValueOnce(new Error('Not now'));
        await expect(maps.clearTiles()).rejects.toThrow('Not now');
        await maps.clearTiles();
        expect(Mapbox.hasTiles).toBe(false);
    });
});
