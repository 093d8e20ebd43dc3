import { CameraView } from 'expo-camera';
import { useEffect, useRef, useState } from 'react';
import { AppState, Platform, StyleSheet } from 'react-native';
import { Refusal } from '@/core/errors';
import { CAMERA_DEADLINE, NO_ANSWER, NO_SPACE } from '../hooks/use-camera-status';
import { JPEG_QUALITY, type ViewfinderProps } from './viewfinder-props';

const isIos = Platform.OS === 'ios';

/**
 * expo-camera's `zoom` is a fraction of a maximum that it does not tell: exponential on iOS, and
 * linear on Android. These usual maximums make the picture follow the fingers, more or less.
 */
function zoomFraction(zoom: number): number {
    if (isIos) return Math.log(zoom) / Math.log(120);
    // The second term leads up from 0, so that a longer lens does not jump.
    return Math.min(zoom / 8, (zoom - 1) / 2);
}

/** Mount it only once the camera is allowed. */
export function Viewfinder({ flash, zoom, onStatus }: ViewfinderProps) {
    const camera = useRef<CameraView>(null);
    const [ready, setReady] = useState(false);

    useEffect(() => {
        async function take(): Promise<string> {
            // iOS is inactive just before its session stops, and a capture after that is a crash.
            if (AppState.currentState === 'inactive') {
                throw new Refusal('Scraps was left before the photo was taken.');
            }
            const picture = await camera.current?.takePictureAsync({
                quality: JPEG_QUALITY,
                // Android then keeps the sensor's JPEG, with its rotation in EXIF.
                skipProcessing: !isIos,
                // Otherwise iOS drops the time of the shot, by which Photos files a saved copy.
                exif: isIos,
            });
            if (!picture) throw new Error('The camera closed before the photo was taken.');
            // That is how iOS reports a file that it could not write.
            if (!picture.uri) throw new Refusal(NO_SPACE);
            return picture.uri;
        }

        if (ready) return onStatus({ is: 'ready', take });
        // Android reports no error for a camera that another app holds.
        const timer = setTimeout(() => onStatus(NO_ANSWER), CAMERA_DEADLINE);
        return () => clearTimeout(timer);
    }, [ready, onStatus]);

    return (
        <CameraView
            ref={camera}
            style={StyleSheet.absoluteFill}
            facing="back"
            flash={flash ? 'on' : 'off'}
            zoom={zoomFraction(zoom)}
            responsiveOrientationWhenOrientationLocked
            onCameraReady={() => setReady(true)}
            onMountError={({ message }) => onStatus({ is: 'failed', cause: message })}
        />
    );
}
