/** Fakes each native module, so that every library's own JavaScript runs as it would on a phone. */
import 'react-native-gesture-handler/jestSetup';
import { NativeModules } from 'react-native';
import { crashes, endProcess } from './native/app-state';
import { CameraNativeView, camera, ExpoCamera } from './native/camera';
import { display, displayModules } from './native/display';
import { imageModules, manipulator } from './native/images';
import { ExpoLocation, ExpoNetwork, location } from './native/location';
import { notificationModules, notifications } from './native/notifications';
import { disk, ExponentFileSystem, FileSystem, keyValues, RNCAsyncStorage } from './native/storage';
import { system, systemModules } from './native/system';

const modules = {
    ...notificationModules,
    ...systemModules,
    ...displayModules,
    ...imageModules,
    ExpoCamera,
    ExpoLocation,
    ExpoNetwork,
    ExponentFileSystem,
    FileSystem,
    ExpoGo: null,
};

const expo = require('expo-modules-core');
for (const finder of ['requireNativeModule', 'requireOptionalNativeModule']) {
    const original = expo[finder];
    expo[finder] = (name) => (name in modules ? modules[name] : original(name));
}
const findView = expo.requireNativeViewManager;
expo.requireNativeViewManager = (name, ...rest) =>
    name === 'ExpoCamera' ? CameraNativeView : findView(name, ...rest);

Object.assign(NativeModules, {
    RNCAsyncStorage,
    RNCTimePicker: { open: jest.fn(), dismiss: jest.fn() },
    RNCDatePicker: {},
    RNCMaterialDatePicker: {},
    RNCMaterialTimePicker: {},
});

// The test renderer has no native views, and the sheet warns of a scroll view without a handle.
jest.mock('../node_modules/@gorhom/bottom-sheet/src/utilities/findNodeHandle', () => ({
    findNodeHandle: () => 1,
}));
jest.mock('expo-file-system/legacy', () => jest.requireActual('expo-file-system/legacy'));
jest.mock('@/modules/scraps-native', () => require('./native/scraps-native'));
jest.mock('expo-widgets/build/ExpoWidgets', () => require('./native/widgets'));
jest.mock('@/modules/scraps-native/shares', () => require('./native/share-intent'));
jest.mock('expo-share-intent', () => require('./native/share-intent'));
jest.mock(
    'react-native-safe-area-context',
    () => require('react-native-safe-area-context/jest/mock').default
);
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => {
    const box = (width, height) => () => ({ x: 0, y: 0, width, height });
    return {
        ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
        measureParentSize: box(390, 700),
        measureFirstChildLayout: box(390, 0),
        measureItemLayout: box(130, 130),
    };
});

// The app logs each refusal by a fake. Those would bury the libraries' warnings, which are text.
const { warn } = console;
console.warn = (first, ...rest) => first instanceof Error || warn(first, ...rest);

beforeEach(() => {
    endProcess();
    const fakes = [disk, keyValues, camera, manipulator, display, notifications, location, system];
    for (const fake of fakes) fake.reset();
});

afterEach(() => expect(crashes.splice(0)).toEqual([]));
