import * as v from 'valibot';
import { type Entry, entrySchema, importsSchema, settingsSchema } from './schema';

const FORMAT_VERSION = 1;

/** One value would pass Android's 2 MB row limit; a key a record makes iOS's writes slow. */
const BUCKETS = 64;

export const SETTINGS_KEY = 'scraps/settings';
export const IMPORTS_KEY = 'scraps/imported';

const bucketKey = (index: number) => `scraps/records/${index}`;
export const BUCKET_KEYS = Array.from({ length: BUCKETS }, (_, index) => bucketKey(index));
export const keyOf = (id: string) => bucketKey(Number.parseInt(id.slice(-2), 16) % BUCKETS);

/** The ids that one write can commit, for each key that has any. */
export function groupByKey(ids: Iterable<string>): string[][] {
    const groups = new Map<string, string[]>();
    for (const id of new Set(ids)) {
        const group = groups.get(keyOf(id)) ?? [];
        group.push(id);
        groups.set(keyOf(id), group);
    }
    return [...groups.values()];
}

export class NewerFormat extends Error {}

export function encode(record: object): string {
    return JSON.stringify({ version: FORMAT_VERSION, ...record }, (key, value: unknown) =>
        typeof value === 'number' && key.endsWith('At') ? new Date(value).toISOString() : value
    );
}

type OnDamage = () => void;

const anyRecord = v.pipe(v.string(), v.parseJson(), v.record(v.string(), v.unknown()));

/** Damage reads as an empty record, which each schema then refuses or fills with defaults. */
function decode(text: string | null | undefined, onDamage: OnDamage): Record<string, unknown> {
    const result = v.safeParse(anyRecord, text ?? '{}');
    if (!result.success) {
        onDamage();
        return {};
    }
    if (Number(result.output.version) > FORMAT_VERSION) throw new NewerFormat();
    return result.output;
}

/** For records in which every field has a fallback. */
const withFallbacks =
    <T extends object>(schema: v.GenericSchema<unknown, T>) =>
    (text: string | null | undefined, onDamage: OnDamage): T => {
        const stored = decode(text, onDamage);
        const record = v.parse(schema, stored);
        const kept = decode(encode(record), onDamage);
        const fellBack = (field: string) =>
            field in stored && JSON.stringify(stored[field]) !== JSON.stringify(kept[field]);
        if (Object.keys(record).some(fellBack)) onDamage();
        return record;
    };

export const decodeSettings = withFallbacks(settingsSchema);

export const decodeImports = withFallbacks(importsSchema);

/** Null for a damaged record. Each has its own line, so that damage stops at its end. */
export function decodeEntry(line: string, onDamage: OnDamage): Entry | null {
    const stored = decode(line, onDamage);
    const result = v.safeParse(entrySchema, stored);
    if (!result.success || (stored.reminder && !result.output.reminder)) onDamage();
    return result.success ? result.output : null;
}
