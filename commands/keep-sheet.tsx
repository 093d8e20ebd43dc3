import { openMenu } from '@/components/menu';
import { momentText } from '@/components/moments';
import type { Scrap } from '@/core/records/schema';
import { KEEP_DAYS, keepForDays, MAX_AGE_DAYS } from '@/core/rules/lifetime';
import { keepScraps } from './scraps';

export function openKeepSheet(scraps: readonly Scrap[]): void {
    const now = Date.now();
    const ids = scraps.map(({ id }) => id);
    const items = KEEP_DAYS.map((days) => {
        const [end] = scraps.flatMap((scrap) => {
            const { expiresAt } = keepForDays(scrap, days, now);
            return expiresAt > scrap.expiresAt ? expiresAt : [];
        });
        return {
            testID: `keep-${days}`,
            label: `${days} days`,
            hint: end ? `until ${momentText(end)}` : 'adds no time',
            disabled: !end,
            run: () => keepScraps(ids, days),
        };
    });
    openMenu({
        title: 'Keep for',
        note: `Counted from now, up to ${MAX_AGE_DAYS} days from when the photo was added.`,
        scrapId: ids.length === 1 ? ids[0] : undefined,
        items,
    });
}
