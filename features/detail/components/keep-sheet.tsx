import { keepScraps } from '@/commands/scraps';
import { Choices } from '@/components/choices';
import { momentText } from '@/components/moments';
import type { Scrap } from '@/core/records/schema';
import { KEEP_DAYS, keepForDays, MAX_AGE_DAYS } from '@/core/rules/lifetime';
import { closeSheet, openSheet } from '@/stores/sheet';

export function openKeepSheet(scrap: Scrap): void {
    const now = Date.now();
    const options = KEEP_DAYS.map((days) => {
        const { expiresAt } = keepForDays(scrap, days, now);
        const hint =
            expiresAt > scrap.expiresAt ? `until ${momentText(expiresAt)}` : 'adds no time';
        return { value: days, text: `${days} days`, spoken: `${days} days, ${hint}`, hint };
    });
    openSheet({
        title: 'Keep for',
        note: `Counted from now, up to ${MAX_AGE_DAYS} days from when the photo was added.`,
        body: (
            <Choices<number>
                stacked
                label="Keep for"
                testID="keep"
                options={options}
                chosen={0}
                onChoose={(days) => {
                    closeSheet();
                    keepScraps([scrap.id], days);
                }}
            />
        ),
    });
}
