import { useScrollToTop } from '@react-navigation/native';
import { FlashList, type FlashListRef, type ListRenderItem } from '@shopify/flash-list';
import { memo, useRef, useState } from 'react';
import { Platform } from 'react-native';
import type { Entry } from '@/core/records/schema';
import { useCoreState } from '@/stores/core';
import { useSelectionEnd } from '../selection';
import { ScrapTile } from './scrap-tile';

const keyOf = ({ scrap }: Entry) => scrap.id;

const renderTile: ListRenderItem<Entry> = ({ item }) => <ScrapTile entry={item} />;

/** Otherwise a new photo would be added above the visible area. */
const NOT_ANCHORED = { disabled: true };

/** Points drawn past each edge. Rows out of sight would hold up the first screenful. */
const DRAW_AHEAD = { atRest: 50, scrolling: 250 };

/**
 * The list reuses its cells, so a new photo would come last in a browser's reading and focus order.
 * A list that is at its top has no place to lose, and is drawn afresh under a new key.
 */
function useListKey(count: number, scrolled: boolean): number {
    const importing = useCoreState(({ importProgress }) => importProgress !== null);
    const [drawn, setDrawn] = useState({ count, key: 0 });
    if (Platform.OS === 'web' && count !== drawn.count && !importing) {
        setDrawn({ count, key: drawn.key + (count > drawn.count && !scrolled ? 1 : 0) });
    }
    return drawn.key;
}

export const Grid = memo(function Grid({ entries }: { entries: readonly Entry[] }) {
    const list = useRef<FlashListRef<Entry>>(null);
    const [scrolled, setScrolled] = useState(false);
    const key = useListKey(entries.length, scrolled);
    useScrollToTop(list);
    useSelectionEnd();
    return (
        <FlashList
            key={key}
            ref={list}
            testID="scraps-grid"
            data={entries}
            numColumns={3}
            drawDistance={scrolled ? DRAW_AHEAD.scrolling : DRAW_AHEAD.atRest}
            onScroll={({ nativeEvent }) => setScrolled(nativeEvent.contentOffset.y > 0)}
            keyExtractor={keyOf}
            renderItem={renderTile}
            maintainVisibleContentPosition={NOT_ANCHORED}
        />
    );
});
