import type { Countdowns } from '@/core/ports/countdowns';
import { scrapsNative } from '@/modules/scraps-native';

export const countdowns: Countdowns = {
    maxDurationMs: Number.POSITIVE_INFINITY,
    endsWithApp: false,
    startCountdown: ({ link, fireAt }) => scrapsNative.startCountdown(link, fireAt),
    update: () => Promise.resolve(),
    end: (id) => scrapsNative.endCountdown(id),
    list: () => scrapsNative.listCountdowns(),
};
