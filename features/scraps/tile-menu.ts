import ClockPlus from 'lucide-react-native/icons/clock-plus';
import Download from 'lucide-react-native/icons/download';
import Trash from 'lucide-react-native/icons/trash';
import { deleteScraps, extendScrap, saveScrap } from '@/commands/scraps';
import { type MenuItem, openMenu } from '@/components/menu';
import { momentText } from '@/components/moments';
import type { Scrap } from '@/core/records/schema';
import { services } from '@/stores/services';

export const tileActions = (scrap: Scrap): MenuItem[] => [
    { label: 'Save to Photos', icon: Download, run: () => saveScrap(scrap) },
    { label: 'Extend +24h', icon: ClockPlus, run: () => extendScrap(scrap.id) },
    { label: 'Delete now', icon: Trash, destructive: true, run: () => deleteScraps([scrap.id]) },
];

export function openTileMenu(scrap: Scrap): void {
    services().device.vibrate('medium');
    openMenu({
        title: scrap.note ?? 'This photo',
        note: `Deletes itself ${momentText(scrap.expiresAt)}`,
        scrapId: scrap.id,
        items: tileActions(scrap),
    });
}
