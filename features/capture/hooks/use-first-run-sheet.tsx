import { useEffect } from 'react';
import { LifetimeChoices } from '@/commands/lifetime-choices';
import { saveSettings } from '@/commands/settings';
import { TextButton } from '@/components/buttons';
import {
    closeSheet,
    openSheet,
    type SheetContent,
    useSheet,
    withdrawSheet,
} from '@/components/sheet';
import { useCoreState } from '@/stores/core';

const QUESTION: SheetContent = {
    title: 'How long should new photos last?',
    note: 'They stay out of your photo library and delete themselves. You can extend a photo later, or save it for good.',
    onClose: () => saveSettings({ onboardingDone: true }),
    body: (
        <>
            <LifetimeChoices stacked />
            <TextButton testID="onboarding-done" kind="primary" label="Done" onPress={closeSheet} />
        </>
    ),
};

/** Asks while Capture is `free`, and gives way to a share or another sheet, to ask again later. */
export function useFirstRunSheet(free: boolean): void {
    const unanswered = useCoreState(
        ({ storage, settings, importProgress }) =>
            storage === 'ready' && !settings.onboardingDone && !importProgress
    );
    const covered = useSheet(({ open, content }) => unanswered && open && content !== QUESTION);
    const due = free && unanswered && !covered;
    useEffect(() => {
        if (!due) return;
        openSheet(QUESTION);
        return () => {
            if (useSheet.getState().content === QUESTION) withdrawSheet();
        };
    }, [due]);
}
