import type { Ports } from '../ports';
import type { StateStore } from '../state';
import {
    BUCKET_KEYS,
    decodeEntry,
    decodeImports,
    decodeSettings,
    encode,
    IMPORTS_KEY,
    keyOf,
    SETTINGS_KEY,
} from './codec';
import type { Entry, PendingImport, Settings } from './schema';

/** Ten full shares: far more than the system ever delivers again. */
const REMEMBERED_IMPORTS = 200;

const ALL_KEYS = [SETTINGS_KEY, IMPORTS_KEY, ...BUCKET_KEYS];

/** The encoded records under one key, by id. */
type Bucket = Map<string, string>;

/** The stored records, and their copy in the state. Call it only inside a turn. */
export function createLedger({ records, warn }: Ports, state: StateStore) {
    const buckets = new Map<string, Bucket>();
    /** Keys whose stored value is behind what the app knows. */
    const stale = new Set<string>();
    let imports: ReturnType<typeof decodeImports> = { ids: [], pending: [] };

    const bucketAt = (key: string): Bucket => new Map(buckets.get(key));

    async function writeBucket(key: string, bucket: Bucket) {
        await records.write(key, [...bucket.values()].join('\n'));
        buckets.set(key, bucket);
        stale.delete(key);
    }

    function publish(changed: readonly Entry[], purged: readonly string[] = []) {
        const entries = new Map(state.getState().entries);
        for (const entry of changed) entries.set(entry.scrap.id, entry);
        for (const id of purged) entries.delete(id);
        state.setState({ entries });
    }

    function open([settingsText, importsText, ...texts]: (string | null | undefined)[]): void {
        const entries = new Map<string, Entry>();
        const damaged = new Set<string>();
        stale.clear();
        BUCKET_KEYS.forEach((key, index) => {
            const bucket: Bucket = new Map();
            for (const line of texts[index] ? texts[index].split('\n') : []) {
                const entry = decodeEntry(line, () => damaged.add(key));
                if (entry && keyOf(entry.scrap.id) === key) {
                    bucket.set(entry.scrap.id, line);
                    entries.set(entry.scrap.id, entry);
                } else stale.add(key);
            }
            buckets.set(key, bucket);
        });
        const settings = decodeSettings(settingsText, () => damaged.add(SETTINGS_KEY));
        imports = decodeImports(importsText, () => damaged.add(IMPORTS_KEY));
        for (const key of new Set([...damaged, ...stale])) warn(`Skipped damaged data in ${key}`);
        state.setState({ entries, settings });
    }

    async function saveImports(next: typeof imports): Promise<void> {
        await records.write(IMPORTS_KEY, encode(next));
        imports = next;
    }

    const pendingWithout = (ids: readonly string[]) =>
        imports.pending.filter(({ id }) => !ids.includes(id));

    return {
        /** Rejects, with nothing changed, unless every key can be read. */
        load: async () => open(await records.read(ALL_KEYS)),

        /** Empties each key that cannot be read, so that the next load can succeed. */
        async discardUnreadable(): Promise<void> {
            for (const key of ALL_KEYS) {
                await records.read([key]).catch((error: unknown) => {
                    warn(error);
                    return records.write(key, BUCKET_KEYS.includes(key) ? '' : encode({}));
                });
            }
        },

        /** One write, so all the ids must share a key. The state changes only if it succeeds. */
        async commit(changed: readonly Entry[], purged: readonly string[] = []): Promise<void> {
            const firstId = changed[0]?.scrap.id ?? purged[0];
            if (firstId === undefined) return;
            const bucket = bucketAt(keyOf(firstId));
            for (const entry of changed) bucket.set(entry.scrap.id, encode(entry));
            for (const id of purged) bucket.delete(id);
            await writeBucket(keyOf(firstId), bucket);
            publish(changed, purged);
        },

        /** Takes on what the files already prove, which a full disk must not hide. */
        assume(changed: readonly Entry[]): void {
            if (changed.length === 0) return;
            for (const entry of changed) {
                const key = keyOf(entry.scrap.id);
                buckets.get(key)?.set(entry.scrap.id, encode(entry));
                stale.add(key);
            }
            publish(changed);
        },

        /** Stores what was assumed, and drops damaged lines. */
        async flush(): Promise<void> {
            for (const key of [...stale]) await writeBucket(key, bucketAt(key));
        },

        async saveSettings(change: Partial<Settings>): Promise<void> {
            const settings = { ...state.getState().settings, ...change };
            await records.write(SETTINGS_KEY, encode(settings));
            state.setState({ settings });
        },

        pendingImports: (): readonly PendingImport[] => imports.pending,

        wasImported: (id: string) => imports.ids.includes(id),

        addPending: (added: readonly PendingImport[]) =>
            saveImports({ ...imports, pending: [...imports.pending, ...added] }),

        /** Takes on inbox files that have no record. Their names say enough, so nothing is written. */
        assumePending(found: readonly PendingImport[]): void {
            imports = { ...imports, pending: [...found, ...imports.pending] };
        },

        dropPending: (ids: readonly string[]) =>
            saveImports({ ...imports, pending: pendingWithout(ids) }),

        markImported: (id: string) =>
            saveImports({
                ids: [...imports.ids, id].slice(-REMEMBERED_IMPORTS),
                pending: pendingWithout([id]),
            }),
    };
}
