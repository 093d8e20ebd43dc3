import { LifetimeChoices } from '@/commands/lifetime-choices';
import { closeSheet, openSheet } from '@/components/sheet';

export function openLifetimeSheet(): void {
    openSheet({
        title: 'Keep new photos for',
        note: 'Photos you already have keep their own time.',
        body: <LifetimeChoices stacked onChosen={closeSheet} />,
    });
}
