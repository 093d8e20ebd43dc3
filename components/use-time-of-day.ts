import { MINUTE } from '@/core/rules/units';
import { useClock } from '@/stores/clock';
import { timeOfDayText } from './moments';

export const untilNextMinute = (now: number) => MINUTE - (now % MINUTE);

/** `timeOfDayText` for a text that stays on screen, and so gains or loses its day at midnight. */
export const useTimeOfDay = (at: number) => useClock(() => timeOfDayText(at), untilNextMinute);
