import { useMemo } from 'react';
import { MINUTE } from '@/core/rules/units';
import { useClock } from '@/stores/clock';
import { useInForeground } from '@/stores/foreground';
import { timeOfDayText } from './moments';

export const untilNextMinute = (now: number) => MINUTE - (now % MINUTE);

/**
 * `timeOfDayText` for a text that stays on screen. It takes a native call, so it is written again
 * only for a new day or zone, or after the app was left, when the clock switch may have moved.
 */
export function useTimeOfDay(at: number): string {
    const midnight = useClock((now) => new Date(now).setHours(0, 0, 0, 0), untilNextMinute);
    const inForeground = useInForeground();
    // biome-ignore lint/correctness/useExhaustiveDependencies: the text reads the date and the switch
    return useMemo(() => timeOfDayText(at), [at, midnight, inForeground]);
}
