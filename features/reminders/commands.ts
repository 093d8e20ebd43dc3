import { timeOfDayText } from '@/components/moments';
import { showFailure, showToast } from '@/components/toast';
import type { Entry, Reminder } from '@/core/records/schema';
import { isInReminderRange, type ReminderTime, standingReminder } from '@/core/rules/reminders';
import { spokenSpan } from '@/core/rules/time-left';
import { MINUTE, SECOND } from '@/core/rules/units';
import { core } from '@/stores/core';
import { guardTaps } from '@/stores/tap-guard';
import { askForAlerts, offerExactAlarms } from './alert-access';

/** Longer than a toast stays. */
const UNDO_MARGIN = 10 * SECOND;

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

/** A slip must not cost the end time, so one that could be set again comes with Undo. */
function confirmCancel({ scrapId, fireAt }: Reminder): void {
    const now = Date.now();
    if (fireAt <= now) return;
    const undo = { label: 'Undo', run: () => setReminder(scrapId, { until: fireAt }) };
    showToast({
        text: 'Reminder cancelled',
        detail: `It was set for ${timeOfDayText(fireAt)}`,
        action: isInReminderRange(fireAt, now + UNDO_MARGIN) ? undo : null,
    });
}

export function cancelReminder(reminder: Reminder): void {
    core()
        .cancelReminder(reminder.scrapId)
        .then(() => {
            // What lay under the reminder moves up into its place, and must not take a second tap.
            guardTaps();
            confirmCancel(reminder);
        }, notCancelled);
}
