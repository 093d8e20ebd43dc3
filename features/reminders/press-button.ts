import { navigateTo } from '@/commands/navigate';
import { showToast } from '@/components/toast';
import type { Entry } from '@/core/records/schema';
import { BUTTON_MINUTES, type ButtonKind } from '@/core/rules/links';
import { remindedEntries } from '@/core/rules/meter';
import { core } from '@/stores/core';
import { confirmTopUp, notCancelled, notToppedUp } from './commands';

/** One press can arrive twice, and its repeat must not read as a failure. */
let lastPress: { reminderId: string; kind: ButtonKind; scrapId: string } | null = null;

/** Opens the photo of a button on a countdown or an alert, acts, and says what came of it. */
export function pressButton(reminderId: string, kind: ButtonKind, open: (id: string) => void) {
    function explainStale(): void {
        if (lastPress?.reminderId === reminderId && lastPress.kind === kind) {
            showToast({ text: kind === 'done' ? 'Already done' : 'Already added' });
            open(lastPress.scrapId);
        } else {
            showToast({
                text: 'Nothing changed',
                detail: 'That reminder has been changed or removed.',
            });
        }
    }

    function confirm(entry: Entry): void {
        if (kind === 'navigate') {
            navigateTo(entry.scrap);
            return;
        }
        lastPress = { reminderId, kind, scrapId: entry.scrap.id };
        if (kind === 'done') showToast({ text: 'Reminder done' });
        else confirmTopUp(entry, BUTTON_MINUTES);
    }

    const reminded = remindedEntries(core().state.getState().entries.values());
    const reminder = reminded.find((entry) => entry.reminder.id === reminderId)?.reminder;
    if (!reminder) return explainStale();
    open(reminder.scrapId);
    core()
        .pressButton(reminderId, kind)
        .then(
            (entry) => (entry ? confirm(entry) : explainStale()),
            kind === 'top-up' ? notToppedUp(reminder) : notCancelled
        );
}
