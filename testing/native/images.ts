/** expo-image's loader (Glide on Android, SDWebImage on iOS) and expo-image-manipulator. */
import { Platform } from 'react-native';
import { delay } from './app-state';
import { asyncFunction, nativeModule } from './module';
import { disk, FileSystem } from './storage';

const isAndroid = Platform.OS === 'android';
const DISK_CACHE = 'file:///mock/cache/image_manager_disk_cache/';

let serial = 0;

const initial = () => ({
    /** The largest bitmap that a decoder has made. */
    mostPixels: 0,
    /** Each saved image's size, and whether a clear ground is still clear. */
    saved: [],
    unreleased: 0,
    /** How long after answering the loader writes its scaled copy to the disk cache. */
    cacheDelayMs: 0,
});

export const manipulator = { ...initial(), reset: () => Object.assign(manipulator, initial()) };

function sharedObject(members) {
    manipulator.unreleased++;
    return { ...members, release: () => manipulator.unreleased-- };
}

function countDecode(width, height) {
    manipulator.mostPixels = Math.max(manipulator.mostPixels, width * height);
}

/** Both libraries apply the EXIF turn, and decode what there is of a file that was cut off. */
function open(uri) {
    const bytes = Buffer.from(disk.read(uri));
    const tags = require('exifreader').load(bytes);
    const format = bytes.subarray(8, 32).includes('avif') ? 'avif' : tags.FileType.value;
    if (isAndroid && format === 'tiff') throw new Error('Failed to load resource');
    const heifSize = bytes.lastIndexOf('ispe');
    const stored =
        heifSize > 0
            ? [bytes.readUInt32BE(heifSize + 8), bytes.readUInt32BE(heifSize + 12)]
            : [tags['Image Width']?.value ?? 3024, tags['Image Height']?.value ?? 4032];
    const [width, height] = tags.Orientation?.value > 4 ? stored.reverse() : stored;
    return { bytes, format, width, height, clear: format === 'png' };
}

async function loadAsync({ uri }, { maxWidth = Infinity, maxHeight = Infinity } = {}) {
    if (!isAndroid) disk.write(DISK_CACHE + ++serial, disk.read(uri));
    const source = open(uri);
    // Glide gives any GIF as an animation of its full size, and draws no frame yet.
    if (isAndroid && source.format === 'gif') return sharedObject({ ...source, isAnimated: true });

    const scale = Math.min(1, maxWidth / source.width, maxHeight / source.height);
    const [width, height] = [source.width, source.height].map((side) => Math.round(side * scale));
    // ImageIO decodes to the size asked for. Glide halves while that leaves enough, then scales.
    const step = 2 ** Math.floor(Math.log2(1 / scale));
    if (isAndroid) countDecode(Math.ceil(source.width / step), Math.ceil(source.height / step));
    // Both hand an AVIF to libavif, which has no smaller size to decode to.
    if (source.format === 'avif') countDecode(source.width, source.height);
    countDecode(width, height);

    const cache = () => disk.write(DISK_CACHE + ++serial, source.bytes);
    if (manipulator.cacheDelayMs) delay(manipulator.cacheDelayMs).then(cache);
    else cache();
    return sharedObject({ ...source, width, height, isAnimated: source.format === 'gif' });
}

function manipulate(from) {
    if (isAndroid && from.isAnimated)
        throw new Error('The drawable cannot be converted to a bitmap');
    const source = typeof from === 'string' ? open(from) : from;
    countDecode(source.width, source.height);
    let size = { width: source.width, height: source.height };
    const saveAsync = asyncFunction(({ format }) => {
        if (disk.full) throw new Error('write failed: ENOSPC (No space left on device)');
        manipulator.saved.push({ ...size, clear: source.clear && format !== 'jpeg' });
        const uri = `file:///mock/cache/ImageManipulator/${++serial}.${format}`;
        return { uri: disk.write(uri, new Uint8Array(source.bytes.subarray(0, 64))) };
    });
    const context = sharedObject({
        resize(to) {
            size = to;
            return context;
        },
        renderAsync: asyncFunction(() => sharedObject({ ...size, saveAsync })),
    });
    return context;
}

export const imageModules = {
    ExpoImageManipulator: nativeModule({ manipulate }),
    ExpoImage: nativeModule({
        Image: class {},
        loadAsync,
        clearMemoryCache: async () => true,
        clearDiskCache: asyncFunction(() => {
            const cache = new FileSystem.FileSystemDirectory(DISK_CACHE);
            if (cache.exists) cache.delete();
            return true;
        }),
    }),
};
