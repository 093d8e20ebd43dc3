import { create } from 'zustand';
import type { ReminderTime } from '@/core/rules/reminders';
import { MINUTE } from '@/core/rules/units';
import { useIsBefore } from '@/stores/clock';
import { askForAlerts } from './alert-access';

/** After this, the next shot is likely of something else. */
const LAPSES_AFTER = 10 * MINUTE;

/** The chip chosen on Capture, for the next shot. */
export interface ChosenChip {
    time: ReminderTime;
    custom: boolean;
    /** A time and not a timer, since timers stop while the app sleeps. */
    lapsesAt: number;
}

/** It may hold a chip that has lapsed. */
export const useNextReminder = create<ChosenChip | null>(() => null);

export const clearChip = () => useNextReminder.setState(null, true);

/** Alerts are asked for here, so that their prompt and the location's never come in a row. */
export function chooseChip(time: ReminderTime, custom: boolean): void {
    useNextReminder.setState({ time, custom, lapsesAt: Date.now() + LAPSES_AFTER }, true);
    void askForAlerts();
}

export function useChosenChip(): ChosenChip | null {
    const chip = useNextReminder();
    return useIsBefore(chip?.lapsesAt ?? 0) ? chip : null;
}

/** Gives the chip to one shot alone. */
export function takeChip(): ChosenChip | null {
    const chip = useNextReminder.getState();
    clearChip();
    return chip && Date.now() < chip.lapsesAt ? chip : null;
}

/** For a shot that failed. A chip chosen since then stays. */
export function returnChip(chip: ChosenChip | null): void {
    useNextReminder.setState((since) => since ?? chip, true);
}
