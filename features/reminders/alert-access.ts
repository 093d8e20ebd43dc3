import { saveSettings } from '@/commands/settings';
import { askFirst } from '@/components/confirm';
import { useSheet } from '@/components/sheet';
import { showFailure } from '@/components/toast';
import { core } from '@/stores/core';

export const askForAlerts = () => core().requestAlerts().catch(showFailure('Alerts not turned on'));

export const askForExactAlarms = () =>
    core().requestExactAlarms().catch(showFailure('Settings did not open'));

/**
 * Android may otherwise hold an alert back for up to an hour. The offer comes with each new
 * reminder until it is answered, but never in place of a sheet that is in use.
 */
export async function offerExactAlarms(): Promise<void> {
    await core().afterPrompts();
    const { alertAccess, settings } = core().state.getState();
    if (alertAccess !== 'late' || settings.exactAlarmsOffered || useSheet.getState().open) return;
    askFirst({
        title: 'Get alerts on time',
        note: 'Android can hold an alert back for up to an hour. Allow “Alarms & reminders” for Scraps, and it comes on the minute.',
        yes: { label: 'Allow exact alarms', run: askForExactAlarms },
        no: 'Not now',
        onAnswer: () => saveSettings({ exactAlarmsOffered: true }),
    });
}
