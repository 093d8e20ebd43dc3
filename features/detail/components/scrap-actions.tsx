import Check from 'lucide-react-native/icons/check';
import Download from 'lucide-react-native/icons/download';
import Trash from 'lucide-react-native/icons/trash';
import { View } from 'react-native';
import { deleteScraps, saveScrap } from '@/commands/scraps';
import { TextButton } from '@/components/buttons';
import { askFirst } from '@/components/confirm';
import type { Scrap } from '@/core/records/schema';

function confirmDelete({ id, savedToLibrary }: Scrap): void {
    askFirst({
        title: 'Delete this photo?',
        note: savedToLibrary ? 'The copy in Photos stays.' : 'It cannot be brought back.',
        yes: {
            testID: 'confirm-delete',
            kind: 'destroy',
            label: 'Delete now',
            run: () => deleteScraps([id]),
        },
    });
}

export function ScrapActions({ scrap }: { scrap: Scrap }) {
    return (
        <View className="flex-row gap-2 border-t border-line p-3">
            <TextButton
                testID="detail-save"
                icon={scrap.savedToLibrary ? Check : Download}
                label={scrap.savedToLibrary ? 'Saved to Photos' : 'Save to Photos'}
                className="shrink grow"
                onPress={() => saveScrap(scrap)}
            />
            <TextButton
                testID="detail-delete"
                kind="danger"
                icon={Trash}
                label="Delete"
                className="grow"
                onPress={() => confirmDelete(scrap)}
            />
        </View>
    );
}
