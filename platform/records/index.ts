import AsyncStorage from '@react-native-async-storage/async-storage';
import type { Records } from '@/core/ports/records';

/**
 * Every key that has been listed since the claim; none is ever removed. After one failed read, iOS
 * reports a key as missing until the app restarts.
 */
const listed = new Set<string>();

export const records: Records = {
    // A phone runs one instance of the app.
    claim: async () => listed.clear(),

    async read(keys) {
        for (const key of await AsyncStorage.getAllKeys()) listed.add(key);
        const found = new Map(await AsyncStorage.multiGet(keys));
        return keys.map((key) => {
            const value = found.get(key) ?? null;
            if (value === null && listed.has(key)) throw new Error(`${key} could not be read`);
            return value;
        });
    },

    write: (key, value) => AsyncStorage.setItem(key, value),
};
