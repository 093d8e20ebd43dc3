import { Platform } from 'react-native';
import { answerer, onProcessEnd } from './app-state';
import { nativeModule } from './module';

const isIos = Platform.OS === 'ios';

/** Expo's own in-memory file system. */
const fileSystem = jest.requireActual('../../node_modules/expo-file-system/mocks/FileSystem');
const { FileSystemDirectory, FileSystemFile } = fileSystem;

function filesUnder(uri) {
    const folder = new FileSystemDirectory(uri);
    return (folder.exists ? folder.listAsRecords() : []).flatMap((item) =>
        item.isDirectory ? filesUnder(item.uri) : item.uri
    );
}

const NO_SPACE = isIos
    ? 'The file couldn’t be saved because there isn’t enough space.'
    : 'java.io.IOException: write failed: ENOSPC (No space left on device)';

const { create, write, copySync, moveSync } = FileSystemFile.prototype;

/** A move needs no room, though the mock makes it of a copy. */
let moving = false;

Object.assign(FileSystemFile.prototype, {
    create(options) {
        if (!disk.full) create.call(this, options);
        // iOS drops the result of `createFile`.
        else if (!isIos) throw new Error(NO_SPACE);
    },
    write(...args) {
        if (disk.full) throw new Error(NO_SPACE);
        write.apply(this, args);
    },
    copySync(...args) {
        if (disk.full && !moving) throw new Error(NO_SPACE);
        copySync.apply(this, args);
    },
    moveSync(...args) {
        moving = true;
        try {
            moveSync.apply(this, args);
        } finally {
            moving = false;
        }
    },
});

const SETTING_FILES = /\/document\/flags\/|\/group\/lifetime-minutes$/;

export const disk = {
    /** Files, records and the camera each report it in their own way. `disk.write` still works. */
    full: false,
    /** While it is not full. Only the camera's pictures are too large for a small figure. */
    freeBytes: fileSystem.availableDiskSpace,
    /** The address of every file in the app's container, but for those that hold a setting. */
    all: () =>
        ['mock/document', 'mock/cache', 'mock/sender', 'group']
            .flatMap((it) => filesUnder(`file:///${it}/`))
            .filter((uri) => !SETTING_FILES.test(uri)),
    write(uri, bytes) {
        const file = new FileSystemFile(uri);
        create.call(file, { intermediates: true, overwrite: true });
        write.call(file, bytes);
        return uri;
    },
    read: (uri) => new FileSystemFile(uri).bytesSync(),
    reset() {
        disk.full = false;
        disk.freeBytes = fileSystem.availableDiskSpace;
        fileSystem.__resetMockFileSystem();
        fileSystem.appleSharedContainers.group = 'file:///group/';
    },
};

export const FileSystem = Object.defineProperty(nativeModule(fileSystem), 'availableDiskSpace', {
    get: () => (disk.full ? 0 : disk.freeBytes),
});

export const ExponentFileSystem = nativeModule({
    async getInfoAsync(uri) {
        const { exists, size } = new FileSystemDirectory(uri);
        return { exists, size };
    },
});

const freshValues = () => ({
    values: new Map(),
    /** The next read of this key fails, and its value is lost. */
    failing: null,
    /** These keys cannot be read, launch after launch, until they are written. */
    unreadable: new Set(),
    /** The records alone have no room. */
    full: false,
});

export const keyValues = { ...freshValues(), reset: () => Object.assign(keyValues, freshValues()) };

/** After one failed read, iOS takes a key for missing until the app restarts. */
const forgotten = new Set();
onProcessEnd(() => forgotten.clear());

const RECORDS_FULL = isIos
    ? `Failed to write manifest file.Error Domain=NSCocoaErrorDomain Code=640 "${NO_SPACE}"`
    : 'database or disk is full (code 13 SQLITE_FULL)';

function failsToRead(key) {
    if (key === keyValues.failing) return keyValues.values.delete(key);
    if (!keyValues.unreadable.has(key) || forgotten.has(key)) return false;
    if (isIos) forgotten.add(key);
    return true;
}

const answer = (done, ...results) => answerer()(() => done(...results));

export const RNCAsyncStorage = {
    getAllKeys(done) {
        const keys = [...keyValues.values.keys()].filter((key) => !forgotten.has(key));
        answer(done, null, keys);
    },
    multiGet(keys, done) {
        const message = 'Failed to read storage file.';
        const errors = keys.filter(failsToRead).map((key) => ({ message, key }));
        if (errors.length > 0) return answer(done, errors);
        const pair = (key) => [
            key,
            forgotten.has(key) ? null : (keyValues.values.get(key) ?? null),
        ];
        return answer(done, null, keys.map(pair));
    },
    multiSet(pairs, done) {
        if (keyValues.full || disk.full) return answer(done, [{ message: RECORDS_FULL }]);
        for (const [key, value] of pairs) {
            keyValues.values.set(key, value);
            keyValues.unreadable.delete(key);
            forgotten.delete(key);
        }
        return answer(done, null);
    },
};
