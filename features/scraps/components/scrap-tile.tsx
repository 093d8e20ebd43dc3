import { memo, type ReactNode } from 'react';
import { Platform, Pressable, View } from 'react-native';
import { StoredPhoto } from '@/components/photo';
import { type Entry, thumbnailOf } from '@/core/records/schema';
import { standingReminder } from '@/core/rules/reminders';
import { badgeStep, badgeText, spokenSpan } from '@/core/rules/time-left';
import { useIsBefore, useTimeLeft } from '@/stores/clock';
import { showScrap } from '@/stores/navigation';
import { toggleSelected, useSelection } from '../selection';
import { openTileMenu, tileActions } from '../tile-menu';
import { BellMark, NoteMark, SavedMark, SelectionMark, TimeBadge } from './tile-marks';

/** The photo comes as `children`, so that a tick does not render it again. */
function TileButton({ entry, children }: { entry: Entry; children: ReactNode }) {
    const { scrap } = entry;
    const left = useTimeLeft(scrap.expiresAt, badgeStep);
    const reminded = useIsBefore(standingReminder(entry)?.fireAt ?? 0);
    const selected = useSelection((ids) => ids?.has(scrap.id));
    const selecting = selected !== undefined;
    const actions = selecting ? [] : tileActions(scrap);
    const spoken = [
        'Photo',
        scrap.note,
        `${spokenSpan(left)} left`,
        reminded && 'reminder set',
        scrap.savedToLibrary && 'saved to Photos',
    ];
    // A browser's voice control looks for the visible text in the name.
    if (Platform.OS === 'web') {
        spoken.push(scrap.savedToLibrary && 'Saved', badgeText(left), scrap.note);
    }
    return (
        <Pressable
            testID="scrap-tile"
            role={selecting ? 'checkbox' : 'button'}
            aria-checked={selected}
            aria-label={spoken.filter(Boolean).join(', ')}
            accessibilityActions={actions.map(({ label }) => ({ name: label, label }))}
            onAccessibilityAction={({ nativeEvent }) =>
                actions.find(({ label }) => label === nativeEvent.actionName)?.run()
            }
            onPress={() => (selecting ? toggleSelected : showScrap)(scrap.id)}
            onLongPress={selecting ? undefined : () => openTileMenu(scrap)}
            className="aspect-square bg-edge p-[0.5px] active:opacity-70"
        >
            {children}
            <View className="absolute inset-x-1 bottom-1 flex-row flex-wrap-reverse items-center gap-0.5">
                <TimeBadge left={left} />
                {reminded && <BellMark />}
                {scrap.note && <NoteMark note={scrap.note} />}
            </View>
            {selecting && <SelectionMark selected={selected} />}
        </Pressable>
    );
}

/** It stays blank until the thumbnail is made: a grid of whole photos would exhaust the memory. */
export const ScrapTile = memo(function ScrapTile({ entry }: { entry: Entry }) {
    const { scrap } = entry;
    const thumbnail = thumbnailOf(scrap);
    return (
        <TileButton entry={entry}>
            <View className="flex-1 bg-line">
                {thumbnail && (
                    <StoredPhoto name={thumbnail} recyclingKey={scrap.id} autoplay={false} />
                )}
            </View>
            {scrap.savedToLibrary && <SavedMark />}
        </TileButton>
    );
});
