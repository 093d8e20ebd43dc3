import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import Download from 'lucide-react-native/icons/download';
import Trash from 'lucide-react-native/icons/trash';
import { openKeepSheet } from '@/commands/keep-sheet';
import { deleteScraps, idsOf, saveScraps } from '@/commands/scraps';
import { BarButton } from '@/components/buttons';
import { ClearOfToasts } from '@/components/clear-of-toasts';
import type { Scrap } from '@/core/records/schema';
import { stopSelecting } from '../selection';

export function SelectionBar({ scraps }: { scraps: readonly Scrap[] }) {
    const disabled = scraps.length === 0;
    return (
        <ClearOfToasts className="flex-row border-y border-line bg-card px-2">
            <BarButton
                testID="selection-save"
                icon={Download}
                label="Save to Photos"
                disabled={disabled}
                onPress={() => {
                    stopSelecting();
                    saveScraps(scraps);
                }}
            />
            <BarButton
                testID="selection-keep"
                icon={CalendarClock}
                label="Keep for"
                disabled={disabled}
                onPress={() => openKeepSheet(scraps, stopSelecting)}
            />
            <BarButton
                testID="selection-delete"
                kind="danger"
                icon={Trash}
                label="Delete"
                disabled={disabled}
                onPress={() => {
                    stopSelecting();
                    deleteScraps(idsOf(scraps));
                }}
            />
        </ClearOfToasts>
    );
}
