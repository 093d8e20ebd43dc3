import type { Countdowns } from '@/core/ports/countdowns';
import { scrapsNative } from '@/modules/scraps-native';

export const countdowns: Countdowns = {
    maxDurationMs: Number.POSITIVE_INFINITY,
    endsWithApp: false,
    startCountdown: (countdown) => scrapsNative.startCountdown(countdown),
    update: (id, countdown) => scrapsNative.updateCountdown(id, countdown),
    end: (id) => scrapsNative.endCountdown(id),
    list: () => scrapsNative.restoreCountdowns(),
};
