import BellPlus from 'lucide-react-native/icons/bell-plus';
import BellRing from 'lucide-react-native/icons/bell-ring';
import Check from 'lucide-react-native/icons/check';
import Download from 'lucide-react-native/icons/download';
import Trash from 'lucide-react-native/icons/trash';
import { deleteScraps, saveScrap } from '@/commands/scraps';
import { BarButton } from '@/components/buttons';
import { ClearOfToasts } from '@/components/clear-of-toasts';
import { askFirst } from '@/components/confirm';
import type { Entry, Scrap } from '@/core/records/schema';
import { standingReminder } from '@/core/rules/reminders';
import { openReminderSheet } from '@/features/reminders/components/reminder-sheet';

function confirmDelete({ id, savedToLibrary }: Scrap): void {
    askFirst({
        scrapId: id,
        title: 'Delete this photo?',
        note: savedToLibrary
            ? 'The copy in Photos stays.'
            : 'You can undo this for a few seconds. Then it is gone for good.',
        yes: {
            testID: 'confirm-delete',
            kind: 'destroy',
            label: 'Delete now',
            run: () => deleteScraps([id]),
        },
    });
}

export function ScrapActions({ entry }: { entry: Entry }) {
    const { scrap } = entry;
    const reminded = standingReminder(entry) !== null;
    return (
        <ClearOfToasts className="flex-row border-t border-line">
            <BarButton
                testID="detail-save"
                icon={scrap.savedToLibrary ? Check : Download}
                label={scrap.savedToLibrary ? 'Saved to Photos' : 'Save to Photos'}
                onPress={() => saveScrap(scrap)}
            />
            <BarButton
                testID={reminded ? 'reminder-change' : 'reminder-add'}
                icon={reminded ? BellRing : BellPlus}
                label={reminded ? 'Change reminder' : 'Add reminder'}
                onPress={() => openReminderSheet(entry)}
            />
            <BarButton
                testID="detail-delete"
                icon={Trash}
                label="Delete"
                kind="danger"
                onPress={() => confirmDelete(scrap)}
            />
        </ClearOfToasts>
    );
}
