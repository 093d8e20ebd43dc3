import { useNavigation } from '@react-navigation/native';
import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import Download from 'lucide-react-native/icons/download';
import Trash from 'lucide-react-native/icons/trash';
import { useLayoutEffect } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { openKeepSheet } from '@/commands/keep-sheet';
import { deleteScraps, idsOf, saveScraps } from '@/commands/scraps';
import { BarButton } from '@/components/buttons';
import { ClearOfToasts } from '@/components/clear-of-toasts';
import type { Scrap } from '@/core/records/schema';
import { stopSelecting } from '../selection';

/** Takes the tab bar's place, as in the phone's own photo app. */
export function SelectionBar({ scraps }: { scraps: readonly Scrap[] }) {
    const navigation = useNavigation();
    const { bottom } = useSafeAreaInsets();
    useLayoutEffect(() => {
        navigation.setOptions({ tabBarStyle: { display: 'none' } });
        return () => navigation.setOptions({ tabBarStyle: undefined });
    }, [navigation]);
    const disabled = scraps.length === 0;
    return (
        <ClearOfToasts
            className="flex-row border-t border-line bg-card px-2"
            style={{ paddingBottom: bottom }}
        >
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
