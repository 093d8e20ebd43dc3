/**
 * Each phone's share sheet, with the native code that takes its shares: our extension on iOS, and
 * the local module on Android. `test:compiled` holds the real extension to the same layout.
 */
import { Platform } from 'react-native';
import { onProcessEnd } from './app-state';
import { nativeCall } from './module';
import { disk, FileSystem } from './storage';

export interface SharedItem {
    name: string;
    /** With none, it is shared text. */
    bytes?: Uint8Array;
    /** How an Android sender can misbehave. */
    sender?: 'nameless' | 'silent about names' | 'forbidden' | 'stalled' | 'crashing';
}

export const SHARE_FOLDER = 'file:///group/shares/';
const LIFETIME_FILE = 'file:///group/lifetime-minutes';

let serial = 0;

/** `stopAfter` is the number of copies that the extension makes before it is killed. */
function throughExtension(items: SharedItem[], stopAfter?: number) {
    const sent = items.filter(({ bytes }) => bytes);
    if (sent.length === 0 || sent.length > 20) return;
    const published = new FileSystem.FileSystemFile(LIFETIME_FILE);
    const minutes = published.exists ? Number(published.textSync()) : 1440;
    const id = `00000000-0000-4000-8000-${String(++serial).padStart(12, '0')}`;
    const receivedAt = Date.now();
    const images = sent.map(({ name }, index) => ({ name, file: `${id}.${index}` }));
    const busyAt = stopAfter === undefined ? undefined : receivedAt;
    disk.write(`${SHARE_FOLDER}${id}.${receivedAt + minutes * 60_000}.due`, '');
    disk.write(`${SHARE_FOLDER}${id}.json`, JSON.stringify({ receivedAt, images, busyAt }));
    for (const [index, { bytes }] of sent.slice(0, stopAfter).entries()) {
        disk.write(`${SHARE_FOLDER}${id}.${index}`, bytes);
    }
    if (sent[stopAfter]) disk.write(`${SHARE_FOLDER}${id}.part`, sent[stopAfter].bytes.slice(0, 8));
}

/** What Android's senders still let the app read, by address. */
const granted = new Map<string, SharedItem>();
const noted = new Map<string, { uris: string[]; interrupted: boolean }>();

onProcessEnd(() => {
    for (const share of noted.values()) share.interrupted = true;
});

function throughIntent(items: SharedItem[]) {
    const sent = items.filter(({ bytes }) => bytes);
    const uris = sent.map(() => `content://sender//item/${++serial}`);
    for (const [index, uri] of uris.entries()) granted.set(uri, sent[index]);
    noted.set(`${Date.now()}-${++serial}`, { uris, interrupted: false });
}

export const shareSheet = {
    /** The library's one slot, which only the extension of release 1.0.0 filled. */
    slot: null,
    /** Leaves a share waiting. The app finds it when it starts or comes to the foreground. */
    share: (items: SharedItem[]) =>
        Platform.OS === 'ios' ? throughExtension(items) : throughIntent(items),
    shareAndKillExtension: throughExtension,
    shareAsRelease1(items: SharedItem[]) {
        shareSheet.slot = items.map(({ name, bytes }) => ({
            fileName: name,
            path: disk.write(`${SHARE_FOLDER}${Date.now()}.COPY-${++serial}`, bytes),
        }));
    },
    /** A force stop or a reboot on Android ends the app's right to read what was shared. */
    endGrants: () => granted.clear(),
    reset() {
        new FileSystem.FileSystemDirectory('file:///group/').create({
            intermediates: true,
            idempotent: true,
        });
        shareSheet.slot = null;
        granted.clear();
        noted.clear();
    },
};

export const ShareIntentModule = {
    clearShareIntent(key: string) {
        if (key === 'scrapsShareKey') shareSheet.slot = null;
    },
};

function open(uri: string): SharedItem {
    const item = granted.get(uri);
    if (item && item.sender !== 'forbidden') return item;
    throw new Error('→ Caused by: java.lang.SecurityException: Permission Denial');
}

const never = () => new Promise(() => {});

export const nativeShares = {
    waiting: () => [...noted].map(([id, share]) => ({ id, ...share })),
    nameOf: nativeCall((uri: string) => {
        const { name, sender } = open(uri);
        if (sender === 'silent about names') return never();
        return sender === 'nameless' ? null : name;
    }),
    copy: nativeCall((uri: string, fileName: string, limit: number) => {
        const { bytes, sender } = open(uri);
        if (disk.full) throw new Error('→ Caused by: java.io.IOException: write failed: ENOSPC');
        const isCut = sender === 'stalled' || sender === 'crashing';
        const copied = bytes.subarray(0, isCut ? 8 : limit);
        disk.write(`file:///mock/document/scraps/${fileName}`, copied);
        if (sender === 'crashing') throw new Error('→ Caused by: java.io.IOException: EPIPE');
        return sender === 'stalled' ? never() : copied.length;
    }),
    forget: nativeCall((id: string) => void noted.delete(id)),
};
