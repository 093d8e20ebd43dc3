import { useFocusEffect } from '@react-navigation/native';
import { BackHandler, Platform } from 'react-native';
import { create } from 'zustand';
import { guardTaps } from '@/stores/tap-guard';

/** The selected ids, or null outside Select. Some may have expired since. */
export const useSelection = create<ReadonlySet<string> | null>(() => null);

export const select = (ids: Iterable<string>) => useSelection.setState(new Set(ids), true);

export function toggleSelected(id: string): void {
    const ids = new Set(useSelection.getState());
    if (!ids.delete(id)) ids.add(id);
    useSelection.setState(ids, true);
}

export function startSelecting(): void {
    guardTaps();
    select([]);
}

/** Says whether there was a selection to end. */
export function stopSelecting(): boolean {
    if (!useSelection.getState()) return false;
    guardTaps();
    useSelection.setState(null, true);
    return true;
}

function endOnBackOrLeaving() {
    const back =
        Platform.OS === 'android'
            ? BackHandler.addEventListener('hardwareBackPress', stopSelecting)
            : null;
    return () => {
        back?.remove();
        stopSelecting();
    };
}

/** Select ends with Android's Back, and when the grid is left or its last photo goes. */
export const useSelectionEnd = () => useFocusEffect(endOnBackOrLeaving);
