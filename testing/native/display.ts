import { Platform } from 'react-native';
import { inBackground } from './app-state';
import { asyncFunction, nativeCall, nativeModule } from './module';

const fresh = () => ({
    /** The user's setting. An iOS app changes this very one, for every other app too. */
    systemBrightness: 0.4,
    /** What an Android window asks for while it is in view. */
    windowBrightness: null,
    keptAwakeBy: new Set(),
});

export const display = {
    ...fresh(),
    brightness: () => display.windowBrightness ?? display.systemBrightness,
    reset: () => Object.assign(display, fresh()),
};

function setBrightness(brightness) {
    if (Platform.OS === 'android') display.windowBrightness = brightness;
    else if (!inBackground()) display.systemBrightness = brightness;
}

export const displayModules = {
    // These run on the main thread, and so never wait for the shared one.
    ExpoBrightness: Object.assign(nativeModule({}), {
        getBrightnessAsync: nativeCall(display.brightness),
        setBrightnessAsync: nativeCall(setBrightness),
        restoreSystemBrightnessAsync: nativeCall(() => setBrightness(null)),
    }),
    ExpoKeepAwake: nativeModule({
        activate: asyncFunction((tag) => void display.keptAwakeBy.add(tag)),
        deactivate: asyncFunction((tag) => void display.keptAwakeBy.delete(tag)),
    }),
};
