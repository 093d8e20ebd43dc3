import { Camera, MapView, MarkerView, StyleURL } from '@rnmapbox/maps';
import { StyleSheet, View } from 'react-native';
import type { PinMapProps } from './pin-map-props';

/** It holds still, so that a drag across it scrolls the page. */
export function PinMap({ place, onLoad, onFail }: PinMapProps) {
    const position = [place.lon, place.lat];
    return (
        <MapView
            style={StyleSheet.absoluteFill}
            styleURL={StyleURL.Dark}
            // A surface view ignores the card's rounded corners.
            surfaceView={false}
            scaleBarEnabled={false}
            scrollEnabled={false}
            zoomEnabled={false}
            rotateEnabled={false}
            pitchEnabled={false}
            onDidFinishLoadingMap={onLoad}
            onMapLoadingError={onFail}
        >
            <Camera defaultSettings={{ centerCoordinate: position, zoomLevel: 15.5 }} />
            <MarkerView coordinate={position}>
                <View
                    testID="map-pin"
                    className="h-5 w-5 rounded-full border-4 border-white bg-blue"
                />
            </MarkerView>
        </MapView>
    );
}
