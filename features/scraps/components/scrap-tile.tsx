import { cx } from 'class-variance-authority';
import type { LucideIcon } from 'lucide-react-native';
import Bell from 'lucide-react-native/icons/bell';
import Check from 'lucide-react-native/icons/check';
import Hourglass from 'lucide-react-native/icons/hourglass';
import { memo } from 'react';
import { Platform, Pressable, View } from 'react-native';
import { deleteScraps, extendScrap, saveScrap } from '@/commands/scraps';
import { Glyph } from '@/components/glyph';
import { Label } from '@/components/label';
import type { MenuItem } from '@/components/menu';
import { StoredPhoto } from '@/components/photo';
import type { Entry, Scrap } from '@/core/records/schema';
import { standingReminder } from '@/core/rules/reminders';
import { badgeStep, badgeText, isUrgent, spokenSpan } from '@/core/rules/time-left';
import { useIsBefore, useTimeLeft } from '@/stores/clock';

const menuOf = (scrap: Scrap): MenuItem[] => [
    { label: 'Save to Photos', run: () => saveScrap(scrap) },
    { label: 'Extend +24h', run: () => extendScrap(scrap.id) },
    { label: 'Delete now', destructive: true, run: () => deleteScraps([scrap.id]) },
];

function Mark({ icon, testID }: { icon: LucideIcon; testID: string }) {
    return (
        <View testID={testID} className="rounded-full bg-scrim p-1">
            <Glyph icon={icon} size={14} tone="white" strokeWidth={2.5} />
        </View>
    );
}

/** The hourglass says "soon" to those who cannot tell the red. */
function TimeBadge({ left }: { left: number }) {
    return (
        <View
            testID="scrap-badge"
            className={cx(
                'absolute bottom-1.5 left-1.5 flex-row items-center gap-1 rounded-full px-2 py-0.5',
                isUrgent(left) ? 'bg-urgent' : 'bg-scrim'
            )}
        >
            {isUrgent(left) && <Glyph icon={Hourglass} size={11} tone="white" strokeWidth={2.5} />}
            <Label size="badge" tone="white" ticking maxFontSizeMultiplier={2}>
                {badgeText(left)}
            </Label>
        </View>
    );
}

interface Props {
    entry: Entry;
    onOpen(id: string): void;
    onMenu(items: MenuItem[]): void;
}

export const ScrapTile = memo(function ScrapTile({ entry, onOpen, onMenu }: Props) {
    const { scrap } = entry;
    const left = useTimeLeft(scrap.expiresAt, badgeStep);
    const reminded = useIsBefore(standingReminder(entry)?.fireAt ?? 0);
    const menu = menuOf(scrap);
    const spoken = [
        'Photo',
        `${spokenSpan(left)} left`,
        reminded && 'reminder set',
        scrap.savedToLibrary && 'saved to Photos',
        // A browser's voice control looks for the visible text in the name.
        Platform.OS === 'web' && badgeText(left),
    ];
    return (
        <Pressable
            testID="scrap-tile"
            role="button"
            aria-label={spoken.filter(Boolean).join(', ')}
            accessibilityActions={menu.map(({ label }) => ({ name: label, label }))}
            onAccessibilityAction={({ nativeEvent }) =>
                menu.find(({ label }) => label === nativeEvent.actionName)?.run()
            }
            onPress={() => onOpen(scrap.id)}
            onLongPress={() => onMenu(menu)}
            className="aspect-square p-[0.5px] active:opacity-70"
        >
            <View className="flex-1 bg-line">
                <StoredPhoto name={scrap.thumbPath} recyclingKey={scrap.id} />
                <View className="absolute right-1.5 top-1.5 flex-row gap-1">
                    {reminded && <Mark icon={Bell} testID="scrap-bell" />}
                    {scrap.savedToLibrary && <Mark icon={Check} testID="scrap-saved" />}
                </View>
                <TimeBadge left={left} />
            </View>
        </Pressable>
    );
});
