import { nativeModule } from './module';
import { disk } from './storage';

let serial = 0;

export const manipulator = {
    sizes: [],
    unreleased: 0,
    reset: () => Object.assign(manipulator, { sizes: [], unreleased: 0 }),
};

function sharedObject(members) {
    manipulator.unreleased++;
    return { ...members, release: () => manipulator.unreleased-- };
}

const ExpoImageManipulator = nativeModule({
    manipulate(uri) {
        let size = { width: 3024, height: 4032 };
        const context = sharedObject({
            resize(to) {
                size = to;
                manipulator.sizes.push(to);
                return context;
            },
            async renderAsync() {
                const bytes = disk.read(uri);
                if (bytes.length === 0) throw new Error('Could not load the image');
                const saved = `file:///mock/cache/ImageManipulator/${++serial}.jpg`;
                const saveAsync = async () => ({ uri: disk.write(saved, bytes.slice(0, 64)) });
                return sharedObject({ ...size, saveAsync });
            },
        });
        return context;
    },
});

export const imageModules = {
    ExpoImageManipulator,
    ExpoImage: nativeModule({
        Image: class {},
        clearMemoryCache: async () => true,
        clearDiskCache: async () => true,
    }),
};
