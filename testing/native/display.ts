import { asyncFunction, nativeModule } from './module';

const fresh = () => ({ brightness: 0.4, keptAwakeBy: new Set() });

export const display = { ...fresh(), reset: () => Object.assign(display, fresh()) };

export const displayModules = {
    ExpoBrightness: nativeModule({
        getBrightnessAsync: () => display.brightness,
        setBrightnessAsync: (brightness) => void Object.assign(display, { brightness }),
    }),
    ExpoKeepAwake: nativeModule({
        activate: asyncFunction((tag) => void display.keptAwakeBy.add(tag)),
        deactivate: asyncFunction((tag) => void display.keptAwakeBy.delete(tag)),
    }),
};
