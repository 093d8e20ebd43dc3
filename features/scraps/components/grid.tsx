import { useScrollToTop } from '@react-navigation/native';
import { FlashList, type FlashListRef, type ListRenderItem } from '@shopify/flash-list';
import { memo, useRef, useState } from 'react';
import type { Entry } from '@/core/records/schema';
import { keepReadingOrder } from '../reading-order';
import { useSelectionEnd } from '../selection';
import { ScrapTile } from './scrap-tile';

const keyOf = ({ scrap }: Entry) => scrap.id;

const renderTile: ListRenderItem<Entry> = ({ item }) => <ScrapTile entry={item} />;

/** Otherwise a new photo would be added above the visible area. */
const NOT_ANCHORED = { disabled: true };

/** Points drawn past each edge. Rows out of sight would hold up the first screenful. */
const DRAW_AHEAD = { atRest: 50, scrolling: 250 };

export const Grid = memo(function Grid({ entries }: { entries: readonly Entry[] }) {
    const list = useRef<FlashListRef<Entry>>(null);
    const [scrolled, setScrolled] = useState(false);
    useScrollToTop(list);
    useSelectionEnd();
    return (
        <FlashList
            ref={list}
            testID="scraps-grid"
            data={entries}
            numColumns={3}
            drawDistance={scrolled ? DRAW_AHEAD.scrolling : DRAW_AHEAD.atRest}
            onScroll={({ nativeEvent }) => setScrolled(nativeEvent.contentOffset.y > 0)}
            onCommitLayoutEffect={() => keepReadingOrder(list.current)}
            keyExtractor={keyOf}
            renderItem={renderTile}
            maintainVisibleContentPosition={NOT_ANCHORED}
        />
    );
});
