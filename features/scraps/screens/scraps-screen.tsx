import { FlashList, type ListRenderItem } from '@shopify/flash-list';
import Camera from 'lucide-react-native/icons/camera';
import Hourglass from 'lucide-react-native/icons/hourglass';
import { useCallback, useState } from 'react';
import { TextButton } from '@/components/buttons';
import { type MenuItem, useMenu } from '@/components/menu';
import { Explainer, Page } from '@/components/page';
import { StorageProblem } from '@/components/storage-problem';
import type { Entry } from '@/core/records/schema';
import { useCoreState } from '@/stores/core';
import { useRoutes } from '@/stores/routes';
import { services } from '@/stores/services';
import { ScrapTile } from '../components/scrap-tile';
import { useLiveEntries } from '../hooks/use-live-entries';

const keyOf = ({ scrap }: Entry) => scrap.id;

/** Otherwise a new photo would be added above the visible area. */
const NOT_ANCHORED = { disabled: true };

/** Points drawn past each edge. Rows out of sight would hold up the first screenful. */
const DRAW_AHEAD = { atRest: 50, scrolling: 250 };

function Grid({ entries }: { entries: Entry[] }) {
    const routes = useRoutes();
    const showMenu = useMenu();
    const [scrolled, setScrolled] = useState(false);
    const open = useCallback((id: string) => routes.navigate('Detail', { id }), [routes]);
    const openMenu = useCallback(
        (items: MenuItem[]) => {
            services().device.vibrate('medium');
            showMenu(items);
        },
        [showMenu]
    );
    const renderTile = useCallback<ListRenderItem<Entry>>(
        ({ item }) => <ScrapTile entry={item} onOpen={open} onMenu={openMenu} />,
        [open, openMenu]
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
    const routes = useRoutes();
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
                onPress={() => routes.navigate('Capture')}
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
