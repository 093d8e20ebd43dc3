import { Pressable } from 'react-native';
import { Thumbnail } from '@/components/thumbnail';
import type { Scrap } from '@/core/records/schema';
import { newestFirst } from '@/core/rules/lifetime';
import { useIsBefore } from '@/stores/clock';
import { useCoreState } from '@/stores/core';
import { fromEntries } from '@/stores/from-entries';
import { showScrap } from '@/stores/navigation';

const selectLastShot = fromEntries((entries) => {
    let last: Scrap | null = null;
    for (const { scrap } of entries) {
        if (scrap.source !== 'camera' || scrap.state !== 'active') continue;
        if (!last || newestFirst(scrap, last) < 0) last = scrap;
    }
    return last;
});

/** Keeps a reminder or a longer life in reach once the shot's toast has gone. */
export function LastShot() {
    const scrap = useCoreState(selectLastShot);
    const inTime = useIsBefore(scrap?.expiresAt ?? 0);
    if (!scrap || !inTime) return null;
    return (
        <Pressable
            testID="last-shot"
            role="button"
            aria-label="Open the last photo"
            onPress={() => showScrap(scrap.id)}
            className="overflow-hidden rounded-xl border border-halo active:opacity-60"
        >
            <Thumbnail id={scrap.id} className="h-12 w-12" />
        </Pressable>
    );
}
