import Mapbox from '@rnmapbox/maps';
import { fireEvent, screen } from '@testing-library/react-native';
import { location } from '@/testing/native/location';
import { happen, install, pass, shoot, tap, withFreshPhone } from '@/testing/phone';

jest.mock('expo-constants', () => ({
    ...jest.requireActual('expo-constants'),
    __esModule: true,
    default: { expoConfig: { extra: { mapboxToken: 'pk.test' } } },
}));

jest.mock('@rnmapbox/maps', () => require('@/testing/native/mapbox'));

withFreshPhone();

const marker = () => screen.getByTestId('map-pin').parent;

test('the map loads only in Detail, without telemetry, and its tiles go with the photo', async () => {
    await install();
    await shoot();
    await happen(() => location.report({ lat: 41.853, lon: 12.5, accuracyM: 10, at: Date.now() }));
    expect(Mapbox.setAccessToken).not.toHaveBeenCalled();

    await tap('capture-toast');
    expect(Mapbox.setAccessToken).toHaveBeenCalledWith('pk.test');
    expect(Mapbox.setTelemetryEnabled).toHaveBeenCalledWith(false);
    expect(marker()).toHaveProp('coordinate', [12.5, 41.853]);
    expect(screen.getByText('Via Ostiense 106, Rome, Lazio')).toBeVisible();

    await fireEvent(marker().parent, 'mapLoadingError');
    expect(screen.getByTestId('map-box')).toHaveTextContent(/41.853000, 12.500000/);
    await tap('Map not loaded. Retry');
    expect(marker()).toBeVisible();
    await pass(10_000);
    expect(screen.getByText('Map not loaded. Retry')).toBeVisible();

    await tap('detail-delete');
    await tap('confirm-delete');
    await pass(6000);
    expect(Mapbox.clearData).toHaveBeenCalledTimes(1);
});
