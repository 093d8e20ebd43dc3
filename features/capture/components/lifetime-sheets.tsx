import { useEffect } from 'react';
import { LifetimeChoices } from '@/commands/lifetime-choices';
import { saveSettings } from '@/commands/settings';
import { TextButton } from '@/components/buttons';
import { useCoreState } from '@/stores/core';
import { closeSheet, openSheet } from '@/stores/sheet';

export function openLifetimeSheet(): void {
    openSheet({
        title: 'Keep new photos for',
        note: 'Photos you already have keep their own time.',
        body: <LifetimeChoices stacked onChosen={closeSheet} />,
    });
}

export function useFirstRunSheet(inView: boolean): void {
    const due = useCoreState(
        ({ storage, settings }) => inView && storage === 'ready' && !settings.onboardingDone
    );
    useEffect(() => {
        if (!due) return;
        openSheet({
            title: 'How long should photos last?',
            note: 'They stay out of your photo library and delete themselves. You can extend a photo later, or save it for good.',
            onClose: () => saveSettings({ onboardingDone: true }),
            body: (
                <>
                    <LifetimeChoices stacked />
                    <TextButton
                        testID="onboarding-done"
                        kind="primary"
                        label="Done"
                        onPress={closeSheet}
                    />
                </>
            ),
        });
    }, [due]);
}
