import Mapbox from '@rnmapbox/maps';
import { screen } from '@testing-library/react-native';
import { HOUR } from '@/core/rules/units';
import { location } from '@/testing/native/location';
import {
    install,
    launch,
    pass,
    shoot,
    stayClosedFor,
    stored,
    tap,
    withFreshPhone,
} from '@/testing/phone';

jest.mock('expo-constants', () => require('@/testing/native/mapbox').constantsWithToken());
jest.mock('@rnmapbox/maps', () => require('@/testing/native/mapbox'));

withFreshPhone();

beforeEach(async () => {
    location.permission.status = 'granted';
    location.moveTo({ lat: 41.853, lon: 12.5, accuracyM: 10 });
    await install(60);
});

async function shootWithPlace() {
    await shoot();
    await pass(1000);
    expect(stored()).toMatchObject([{ scrap: { lat: 41.853 } }]);
}

test('a sweep loads Mapbox only if a map was drawn since its tiles were cleared', async () => {
    const loads = [];
    for (const opened of [false, true, false]) {
        await shootWithPlace();
        if (opened) await tap('capture-toast');
        await stayClosedFor(HOUR);
        Mapbox.setAccessToken.mockClear();
        await launch();
        expect([stored(), Mapbox.hasTiles]).toEqual([[], false]);
        loads.push(Mapbox.setAccessToken.mock.calls.length);
    }
    expect(loads).toEqual([0, 1, 0]);
});

test('Retry draws a map whose library failed to load', async () => {
    jest.spyOn(console, 'warn').mockReturnValueOnce();
    Mapbox.setAccessToken.mockRejectedValueOnce(new Error('Mapbox did not start'));
    await shootWithPlace();
    await tap('capture-toast');
    expect(screen.queryByTestId('map-pin')).toBeNull();
    await tap(/Retry/);
    expect(screen.getByTestId('map-pin')).toBeVisible();
});
