import { timeOfDayText } from '@/components/moments';
import { showFailure, showToast } from '@/components/toast';
import type { Entry, Reminder } from '@/core/records/schema';
import { type ReminderTime, standingReminder } from '@/core/rules/reminders';
import { spokenSpan } from '@/core/rules/time-left';
import { MINUTE } from '@/core/rules/units';
import { core } from '@/stores/core';
import { guardTaps } from '@/stores/tap-guard';
import { askForAlerts, offerExactAlarms } from './alert-access';

export function setReminder(id: string, time: ReminderTime): void {
    const entry = core().state.getState().entries.get(id);
    const failure = entry && standingReminder(entry) ? 'Reminder not changed' : 'Reminder not set';
    core().setReminder(id, time).then(askForAlerts).then(offerExactAlarms, showFailure(failure));
}

export function confirmTopUp(entry: Entry, minutes: number): void {
    const reminder = standingReminder(entry);
    if (!reminder) return;
    const detail = `Now ends ${timeOfDayText(reminder.fireAt)}`;
    showToast({ text: `Added ${spokenSpan(minutes * MINUTE)}`, detail });
}

export const notToppedUp = ({ fireAt }: Reminder) =>
    showFailure(`No time added. The end stays ${timeOfDayText(fireAt)}`);

export const notCancelled = showFailure('Reminder not cancelled');

export function topUpReminder(reminder: Reminder, minutes: number): void {
    core()
        .topUpReminder(reminder.scrapId, minutes)
        .then((entry) => confirmTopUp(entry, minutes), notToppedUp(reminder));
}

/** What lay under the reminder moves up into its place, and must not take a second tap. */
export function cancelReminder(id: string): void {
    core().cancelReminder(id).then(guardTaps, notCancelled);
}
