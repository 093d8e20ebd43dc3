import DatabaseZap from 'lucide-react-native/icons/database-zap';
import { useState } from 'react';
import { View } from 'react-native';
import { STORAGE_PROBLEMS } from '@/core/state';
import { core, useCoreState } from '@/stores/core';
import { services } from '@/stores/services';
import { TextButton } from './buttons';
import { askFirst } from './confirm';
import { Explainer } from './page';
import { showFailure, showToast } from './toast';

export const useStorageProblem = () =>
    useCoreState(({ storage }) => (storage === 'ready' || storage === 'loading' ? null : storage));

function offerRebuild(): void {
    askFirst({
        title: 'Rebuild from the photos?',
        note: 'Try restarting the device first, which may save everything.\n\nA rebuild keeps every photo and its time left. Those whose details cannot be read lose their reminder, note, location and saved mark, and settings may be reset.',
        yes: {
            testID: 'confirm-rebuild',
            kind: 'destroy',
            label: 'Rebuild',
            run: () => void rebuild().catch(showFailure('Not rebuilt')),
        },
    });
}

async function rebuild(): Promise<void> {
    await core().rebuildStorage();
    if (core().state.getState().storage !== 'ready') {
        throw new Error('The storage still cannot be read. Restart the device and try again.');
    }
    showToast({ text: 'Rebuilt from the photos' });
}

/** Rebuilding loses details, so it is offered only once a retry has failed. */
function Remedies() {
    const [retried, setRetried] = useState(false);
    const retry = () =>
        void core()
            .enterForeground()
            .catch(services().warn)
            .then(() => setRetried(true));
    return (
        <View className="gap-2">
            <TextButton kind="primary" label="Try again" onPress={retry} />
            {retried && (
                <TextButton
                    label="Rebuild from the photos"
                    className="border border-edge"
                    onPress={offerRebuild}
                />
            )}
        </View>
    );
}

export function StorageProblem({ problem }: { problem: keyof typeof STORAGE_PROBLEMS }) {
    return (
        <Explainer icon={DatabaseZap} text={STORAGE_PROBLEMS[problem]} testID="storage-problem">
            {problem === 'unreadable' && <Remedies />}
        </Explainer>
    );
}
