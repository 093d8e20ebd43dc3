import type { LucideIcon } from 'lucide-react-native';
import BellPlus from 'lucide-react-native/icons/bell-plus';
import BellRing from 'lucide-react-native/icons/bell-ring';
import Check from 'lucide-react-native/icons/check';
import Download from 'lucide-react-native/icons/download';
import Trash from 'lucide-react-native/icons/trash';
import { Pressable } from 'react-native';
import { deleteScraps, saveScrap } from '@/commands/scraps';
import { ClearOfToasts } from '@/components/clear-of-toasts';
import { askFirst } from '@/components/confirm';
import { Glyph } from '@/components/glyph';
import { Label, type Tone } from '@/components/label';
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

interface ActionProps {
    testID: string;
    icon: LucideIcon;
    label: string;
    tone?: Tone;
    onPress(): void;
}

function Action({ icon, label, tone, ...props }: ActionProps) {
    return (
        <Pressable
            role="button"
            aria-label={label}
            className="min-h-[52px] flex-1 items-center gap-0.5 pb-1 pt-2 active:opacity-60"
            {...props}
        >
            <Glyph icon={icon} size={22} tone={tone} />
            <Label size="badge" tone={tone} maxFontSizeMultiplier={2} className="text-center">
                {label}
            </Label>
        </Pressable>
    );
}

export function ScrapActions({ entry }: { entry: Entry }) {
    const { scrap } = entry;
    const reminded = standingReminder(entry) !== null;
    return (
        <ClearOfToasts className="flex-row border-t border-line">
            <Action
                testID="detail-save"
                icon={scrap.savedToLibrary ? Check : Download}
                label={scrap.savedToLibrary ? 'Saved to Photos' : 'Save to Photos'}
                onPress={() => saveScrap(scrap)}
            />
            <Action
                testID={reminded ? 'reminder-change' : 'reminder-add'}
                icon={reminded ? BellRing : BellPlus}
                label={reminded ? 'Change reminder' : 'Add reminder'}
                onPress={() => openReminderSheet(entry)}
            />
            <Action
                testID="detail-delete"
                icon={Trash}
                label="Delete"
                tone="danger"
                onPress={() => confirmDelete(scrap)}
            />
        </ClearOfToasts>
    );
}
