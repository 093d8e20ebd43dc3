import { FlashList, type ListRenderItem } from '@shopify/flash-list';
import Camera from 'lucide-react-native/icons/camera';
import Hourglass from 'lucide-react-native/icons/hourglass';
import { useCallback, useState } from 'react';
import { TextButton } from '@/components/buttons';
import { type MenuItem, openMenu } from '@/components/menu';
import { Explainer, Page } from '@/components/page';
import { StorageProblem } from '@/components/storage-problem';
import type { Entry } from '@/core/records/schema';
import { useCoreState } from '@/stores/core';
import { showScrap, showTab } from '@/stores/navigation';
import { services } from '@/stores/services';
import { ScrapTile } from '../components/scrap-tile';
import { useLiveEntries } from '../hooks/use-live-entries';

const keyOf = ({ scrap }: Entry) => scrap.id;

/** Otherwise a new photo would be added above the visible area. */
const NOT_ANCHORED = { disabled: true };

/** Points drawn past each edge. Rows out of sight would hold up the first screenful. */
const DRAW_AHEAD = { atRest: 50, scrolling: 250 };

function Grid({ entries }: { entries: Entry[] }) {
    const [scrolled, setScrolled] = useState(false);
    const onMenu = useCallback((items: MenuItem[]) => {
        services().device.vibrate('medium');
        openMenu({ title: 'Photo', items });
    }, []);
    const renderTile = useCallback<ListRenderItem<Entry>>(
        ({ item }) => <ScrapTile entry={item} onOpen={showScrap} onMenu={onMenu} />,
        [onMenu]
    );
    return (
        <FlashList
            testID="scraps-grid"
            data={entries}
            numColumns={3}
            drawDistance={scrolled ? DRAW_AHEAD.scrolling : DRAW_AHEAD.atRest}
            onScroll={scrolled ? undefined : () => setScrolled(true)}
            keyExtractor={keyOf}
            renderItem={renderTile}
            maintainVisibleContentPosition={NOT_ANCHORED}
        />
    );
}

function Empty() {
    return (
        <Explainer
            testID="scraps-empty"
            icon={Hourglass}
            text="Nothing here. Photos you take disappear on schedule."
        >
            <TextButton
                kind="primary"
                icon={Camera}
                label="Take a photo"
                onPress={() => showTab('Capture')}
            />
        </Explainer>
    );
}

export function ScrapsScreen() {
    const storage = useCoreState((state) => state.storage);
    const entries = useLiveEntries();
    if (storage !== 'ready') {
        return (
            <Page title="Scraps">
                {storage !== 'loading' && <StorageProblem problem={storage} />}
            </Page>
        );
    }
    const count = entries.length;
    return (
        <Page
            title="Scraps"
            aside={count > 0 ? `${count} photo${count === 1 ? '' : 's'}` : undefined}
        >
            {count > 0 ? <Grid entries={entries} /> : <Empty />}
        </Page>
    );
}
