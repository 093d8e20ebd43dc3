import type { Entry } from '@/core/records/schema';
import type { CoreState } from '@/core/state';

/** Makes a selector that walks the records once for each change to them, however many use it. */
export function fromEntries<T extends object | null>(derive: (entries: Iterable<Entry>) => T) {
    const results = new WeakMap<CoreState['entries'], T>();
    return ({ entries }: CoreState): T => {
        let result = results.get(entries);
        if (result === undefined) {
            result = derive(entries.values());
            results.set(entries, result);
        }
        return result;
    };
}
