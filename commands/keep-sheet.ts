import { type MenuItem, openMenu } from '@/components/menu';
import { momentText } from '@/components/moments';
import type { Scrap } from '@/core/records/schema';
import { isPastAgeLimit } from '@/core/rules/age-limit';
import { KEEP_DAYS, keepForDays, MAX_AGE_DAYS } from '@/core/rules/lifetime';
import { idsOf, keepScraps, PAST_THE_LIMIT } from './scraps';

/** `ends` has the new deadline of each photo that would gain time. */
function hintFor(ends: number[], total: number): string {
    if (ends.length === 0) return 'adds no time';
    const last = Math.max(...ends);
    const until = `${ends.every((end) => end === last) ? 'until' : 'up to'} ${momentText(last)}`;
    return ends.length < total ? `${ends.length} of ${total}, ${until}` : until;
}

function choiceOf(scraps: readonly Scrap[], days: number, now: number): Omit<MenuItem, 'run'> {
    const ends = scraps.flatMap((scrap) => {
        const { expiresAt } = keepForDays(scrap, days, now);
        return expiresAt > scrap.expiresAt ? expiresAt : [];
    });
    return {
        testID: `keep-${days}`,
        label: `${days} days`,
        hint: hintFor(ends, scraps.length),
        disabled: ends.length === 0,
    };
}

export function openKeepSheet(scraps: readonly Scrap[], onChosen?: () => void): void {
    const now = Date.now();
    const only = scraps.length === 1 ? scraps[0] : undefined;
    const rule = `Counted from now, up to ${MAX_AGE_DAYS} days from when ${only ? 'the' : 'each'} photo was added.`;
    openMenu({
        title: only ? 'Keep for' : `Keep ${scraps.length} photos for`,
        note: only && isPastAgeLimit(only) ? PAST_THE_LIMIT : rule,
        // The sheet is of use until the last of them goes.
        scrapId: scraps.reduce((last, it) => (it.expiresAt > last.expiresAt ? it : last)).id,
        items: KEEP_DAYS.map((days) => ({
            ...choiceOf(scraps, days, now),
            run() {
                onChosen?.();
                keepScraps(idsOf(scraps), days);
            },
        })),
    });
}
