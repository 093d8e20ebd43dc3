import { useToastClearance } from './clear-of-toasts';
import { useSheet } from './sheet';
import { SheetModal } from './sheet-modal';
import { ToastOutlet } from './toast';

/** A sheet would cover these, so while it is open it shows the toasts itself. */
export function ScreenToasts() {
    const clearance = useToastClearance();
    return useSheet(({ open }) => !open) && <ToastOutlet clearance={clearance} />;
}

export function SheetLayer() {
    const content = useSheet((sheet) => sheet.content);
    return content && <SheetModal content={content} />;
}
