import type { ReactNode } from 'react';
import { AppState } from 'react-native';
import { create } from 'zustand';
import { guardTaps } from '@/stores/tap-guard';

export interface SheetContent {
    title: string;
    note?: string;
    /** The photo that it is for. The sheet shows it, and closes when it goes. */
    scrapId?: string;
    body: ReactNode;
    /** Runs however the sheet comes to close, unless it is withdrawn. */
    onClose?(): void;
}

interface SheetState {
    /** Outlasts `open` while the sheet slides away. */
    content: SheetContent | null;
    open: boolean;
    serial: number;
    /** Asked for under a system prompt, or in the background. */
    waiting: SheetContent | null;
}

export const useSheet = create<SheetState>(() => ({
    content: null,
    open: false,
    serial: 0,
    waiting: null,
}));

/** Takes the sheet away without its `onClose`, for a question that is to be asked again. */
export function withdrawSheet(): void {
    if (useSheet.getState().open) guardTaps();
    useSheet.setState({ open: false, waiting: null });
}

export function closeSheet(): void {
    const { content, open } = useSheet.getState();
    withdrawSheet();
    if (open) content?.onClose?.();
}

/** One sheet replaces the last. It waits for the app to be active, as a slide can stick otherwise. */
export function openSheet(content: SheetContent): void {
    closeSheet();
    if (AppState.currentState === 'inactive' || AppState.currentState === 'background') {
        useSheet.setState({ waiting: content });
        return;
    }
    guardTaps();
    useSheet.setState(({ serial }) => ({ content, open: true, serial: serial + 1 }));
}

AppState.addEventListener('change', (state) => {
    const { waiting } = useSheet.getState();
    if (waiting && state === 'active') openSheet(waiting);
});
