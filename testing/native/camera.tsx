import { useEffect, useImperativeHandle, useState } from 'react';
import { Platform, View } from 'react-native';
import { gif } from '../sample-images';
import { crashes, delay, inBackground } from './app-state';
import { nativeCall, nativeModule, permission } from './module';
import { disk } from './storage';

const isIos = Platform.OS === 'ios';

/** The part of a shot that needs the session. The rest is processing. */
const EXPOSURE_MS = 150;
const PICTURE_BYTES = 4e6;

const never = () => new Promise(() => {});

let serial = 0;

const fresh = () => ({
    /** False makes a view that never becomes ready. */
    starts: true,
    /** A picture that is asked for meanwhile never comes, and its view takes no more. */
    hangs: false,
    failure: null,
    /** How long a picture takes. One whose view closes meanwhile is lost. */
    shotMs: 0,
    /** The view's flash mode at each shot. */
    shots: [],
    /** What the last shot was asked for with. */
    options: null,
    timesOpened: 0,
});

export const camera = {
    ...fresh(),
    permission: permission(),
    /** Whether the app has a view mounted, and that view's native props. */
    running: false,
    props: null,
    /** The system takes the camera away. */
    stop: (message) => camera.props.onMountError({ nativeEvent: { message } }),
    reset: () => Object.assign(camera, fresh()).permission.reset(),
};

export const ExpoCamera = nativeModule({
    getCameraPermissionsAsync: camera.permission.get,
    requestCameraPermissionsAsync: camera.permission.request,
});

async function expose(view) {
    if (inBackground()) crashes.push('A picture was asked for in the background');
    if (camera.hangs) await never();
    if (camera.shotMs) await delay(Math.min(camera.shotMs, EXPOSURE_MS));
    if (inBackground() || !view.open) throw new Error('Image could not be captured');
    if (camera.failure) throw new Error(camera.failure);
}

async function develop(view, flashMode) {
    if (camera.shotMs > EXPOSURE_MS) await delay(camera.shotMs - EXPOSURE_MS);
    // Android cancels the work with its view, and the promise with it.
    if (!view.open) return isIos ? Promise.reject(new Error('Camera unmounted')) : never();
    if (disk.full || disk.freeBytes < PICTURE_BYTES) {
        if (isIos) return { width: 3024, height: 4032 };
        throw new Error('An unknown I/O exception has occurred.');
    }
    const count = camera.shots.push(flashMode);
    return { uri: disk.write(`file:///mock/cache/Camera/${++serial}.jpg`, gif(count)) };
}

export function CameraNativeView({ ref, ...props }) {
    const [view] = useState({ open: false, busy: false });
    const { flashMode, onCameraReady } = props;
    camera.props = props;

    useImperativeHandle(ref, () => ({
        takePicture: nativeCall(async (options) => {
            if (view.busy && isIos) throw new Error('Camera is not ready yet');
            if (view.busy) await never();
            camera.options = options;
            view.busy = true;
            try {
                await expose(view);
                return await develop(view, flashMode);
            } finally {
                view.busy = false;
            }
        }),
    }));
    useEffect(() => {
        view.open = true;
        camera.running = true;
        camera.timesOpened++;
        if (camera.starts) onCameraReady();
        return () => {
            view.open = false;
            camera.running = false;
        };
    }, [view, onCameraReady]);
    return <View />;
}
