import Camera from 'lucide-react-native/icons/camera';
import Hourglass from 'lucide-react-native/icons/hourglass';
import { photoCount } from '@/commands/outcome';
import { TextButton } from '@/components/buttons';
import { Explainer, Page } from '@/components/page';
import { StorageProblem } from '@/components/storage-problem';
import { ReminderPill } from '@/features/reminders/components/reminder-pill';
import { useCoreState } from '@/stores/core';
import { showTab } from '@/stores/navigation';
import { Grid } from '../components/grid';
import { SelectionBar } from '../components/selection-bar';
import { BrowsingButtons, SelectingButtons } from '../components/title-buttons';
import { useLiveEntries } from '../hooks/use-live-entries';
import { useSelection } from '../selection';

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

function LiveScraps() {
    const entries = useLiveEntries();
    const ids = useSelection();
    const count = entries.length;
    const selected = ids && entries.flatMap(({ scrap }) => (ids.has(scrap.id) ? scrap : []));
    const total = count > 0 ? photoCount(count) : undefined;
    return (
        <Page
            title="Scraps"
            subtitle={selected ? `${selected.length} selected` : total}
            buttons={
                selected ? (
                    <SelectingButtons entries={entries} all={selected.length === count} />
                ) : (
                    <BrowsingButtons canSelect={count > 0} />
                )
            }
        >
            <ReminderPill className="mx-4 mb-3" />
            {count > 0 ? <Grid entries={entries} /> : <Empty />}
            {selected && <SelectionBar scraps={selected} />}
        </Page>
    );
}

export function ScrapsScreen() {
    const storage = useCoreState((state) => state.storage);
    if (storage === 'ready') return <LiveScraps />;
    return (
        <Page title="Scraps">{storage !== 'loading' && <StorageProblem problem={storage} />}</Page>
    );
}
