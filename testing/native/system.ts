import { randomFillSync, randomUUID } from 'node:crypto';
import { wakeInBackground } from './app-state';
import { nativeModule, permission } from './module';
import { disk } from './storage';

const fresh = () => ({
    assets: [],
    clipboard: '',
    haptics: [],
    intents: [],
    launchUrl: null,
    uses24hourClock: false,
});

export const system = {
    ...fresh(),
    photosPermission: permission(),
    tasks: new Map(),
    reset() {
        Object.assign(system, fresh()).photosPermission.reset();
    },
};

class Asset {
    constructor(id) {
        this.id = id;
    }
    static async create(uri) {
        return new Asset(`asset-${system.assets.push(disk.read(uri))}`);
    }
}

export const systemModules = {
    ExpoCrypto: nativeModule({ getRandomValues: randomFillSync, randomUUID }),
    ExpoClipboard: nativeModule({
        async setStringAsync(text) {
            system.clipboard = text;
        },
    }),
    ExpoHaptics: nativeModule({ impactAsync: async (style) => void system.haptics.push(style) }),
    ExpoIntentLauncher: nativeModule({
        startActivity: async (action, { data }) => void system.intents.push([action, data]),
    }),
    ExpoLinking: nativeModule({
        getLinkingURL: () => system.launchUrl,
        clearInitialURL() {
            system.launchUrl = null;
        },
    }),
    ExpoLocalization: nativeModule({
        getCalendars: () => [{ uses24hourClock: system.uses24hourClock }],
    }),
    ExpoMediaLibrary: nativeModule({}),
    ExpoMediaLibraryNext: nativeModule({
        Asset,
        Album: class {},
        Query: class {},
        requestPermissionsAsync(addOnly) {
            if (!addOnly) throw new Error('The app may not read the photo library');
            return system.photosPermission.request();
        },
    }),
    ExpoTaskManager: nativeModule({
        EVENT_NAME: 'TaskManager.executeTask',
        isTaskRegisteredAsync: async (name) => system.tasks.has(name),
        notifyTaskFinishedAsync: jest.fn(),
    }),
    ExpoBackgroundTask: nativeModule({
        getStatusAsync: async () => 2,
        registerTaskAsync: async (name, options) => void system.tasks.set(name, options),
    }),
};

const { ExpoTaskManager } = systemModules;

ExpoTaskManager.addListener(ExpoTaskManager.EVENT_NAME, wakeInBackground);

/** The system gives the app's periodic task a turn. */
export function runPeriodicTask() {
    const [taskName] = system.tasks.keys();
    ExpoTaskManager.emit(ExpoTaskManager.EVENT_NAME, { executionInfo: { taskName, eventId: '1' } });
}
