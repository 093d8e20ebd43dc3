import { timeOfDayText } from '@/components/moments';
import { showFailure, showToast } from '@/components/toast';
import type { Entry } from '@/core/records/schema';
import { type ReminderTime, standingReminder } from '@/core/rules/reminders';
import { spokenSpan } from '@/core/rules/time-left';
import { MINUTE } from '@/core/rules/units';
import { core } from '@/stores/core';
import { askForAlerts, offerExactAlarmsOnce } from './alert-access';

export function setReminder(id: string, time: ReminderTime): void {
    core()
        .setReminder(id, time)
        .then(askForAlerts)
        .then(offerExactAlarmsOnce, showFailure('Reminder not set'));
}

function confirmTopUp(entry: Entry, minutes: number): void {
    const reminder = standingReminder(entry);
    if (!reminder) return;
    const detail = `Now ends ${timeOfDayText(reminder.fireAt)}`;
    showToast({ text: `Added ${spokenSpan(minutes * MINUTE)}`, detail });
}

export function topUpReminder(id: string, minutes: number): void {
    core()
        .topUpReminder(id, minutes)
        .then((entry) => confirmTopUp(entry, minutes), showFailure('No time added'));
}

export function cancelReminder(id: string): void {
    core().cancelReminder(id).catch(showFailure('Reminder not cancelled'));
}
