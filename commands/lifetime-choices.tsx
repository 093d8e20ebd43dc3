import { Choices } from '@/components/choices';
import { LIFETIME_MINUTES } from '@/core/records/schema';
import { spanText, spokenSpan } from '@/core/rules/time-left';
import { MINUTE } from '@/core/rules/units';
import { useSettings } from '@/stores/core';
import { saveSettings } from './settings';

const USES = {
    60: 'A shelf label',
    360: 'A parking spot',
    1440: 'A whiteboard',
    10080: 'A return barcode',
};

export function LifetimeChoices({ stacked, onChosen }: { stacked?: boolean; onChosen?(): void }) {
    const { defaultLifetimeMinutes } = useSettings();
    const options = LIFETIME_MINUTES.map((value) => ({
        value,
        text: (stacked ? spokenSpan : spanText)(value * MINUTE),
        spoken: spokenSpan(value * MINUTE),
        hint: stacked ? USES[value] : undefined,
    }));
    return (
        <Choices
            label="Default lifetime"
            testID="lifetime"
            stacked={stacked}
            options={options}
            chosen={defaultLifetimeMinutes}
            onChoose={(minutes) => {
                saveSettings({ defaultLifetimeMinutes: minutes });
                onChosen?.();
            }}
        />
    );
}
