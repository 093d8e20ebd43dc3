import type { ReactNode } from 'react';
import { create } from 'zustand';
import { guardTaps } from './tap-guard';

export interface SheetContent {
    title: string;
    note?: string;
    /** The photo that it is for. The sheet shows it, and closes when it goes. */
    scrapId?: string;
    body: ReactNode;
    /** Runs however the sheet comes to close, unless it is withdrawn. */
    onClose?(): void;
}

/** `content` outlasts `open` while the sheet slides away. */
export const useSheet = create<{ content: SheetContent | null; open: boolean; serial: number }>(
    () => ({ content: null, open: false, serial: 0 })
);

/** Takes the sheet away without its `onClose`, for a question that is to be asked again. */
export function withdrawSheet(): void {
    if (!useSheet.getState().open) return;
    guardTaps();
    useSheet.setState({ open: false });
}

export function closeSheet(): void {
    const { content, open } = useSheet.getState();
    withdrawSheet();
    if (open) content?.onClose?.();
}

/** One sheet replaces the last. */
export function openSheet(content: SheetContent): void {
    closeSheet();
    guardTaps();
    useSheet.setState(({ serial }) => ({ content, open: true, serial: serial + 1 }));
}
