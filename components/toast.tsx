import {
    type ToastOptions,
    ToastPosition,
    Toasts,
    toast,
} from '@backpackapp-io/react-native-toast';
import { AccessibilityInfo, Platform, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { AccessRefusal, causeOf, Expired } from '@/core/errors';
import { SECOND } from '@/core/rules/units';
import { useInForeground } from '@/stores/foreground';
import { services } from '@/stores/services';
import { guardTaps } from '@/stores/tap-guard';
import { ToastCard, type ToastContent } from './toast-card';

export interface Toast extends ToastContent {
    /** Stays until it is replaced. */
    lasting?: boolean;
    /** It tells of a photo, and goes when Detail opens, which says the same. */
    preview?: boolean;
    /** Runs when it times out or the user puts it away, and not when it is replaced. */
    onRead?(): void;
}

/** A toast replaces the last in its slot. Each Undo has its own, so nothing can take it away. */
type Slot = 'message' | `undo-${number}`;

/** The library's id for each toast on show. */
const shown = new Map<Slot, string>();
let serial = 0;

/** The outlet stops listening while React runs effects, so it would miss a call from one. */
const afterEffects = (call: () => void) => queueMicrotask(call);

function hide(slot: Slot): void {
    const id = shown.get(slot);
    shown.delete(slot);
    if (id) afterEffects(() => toast.remove(id));
}

function show(slot: Slot, content: Toast, duration: number): void {
    const key = String(serial++);
    const id = shown.get(slot) ?? key;
    function dismiss(): void {
        hide(slot);
        content.onRead?.();
    }
    function onPress(): void {
        guardTaps();
        dismiss();
        content.action?.run();
    }
    const options: ToastOptions = {
        id,
        duration,
        customToast: ({ width }) => (
            <ToastCard key={key} content={content} width={width} onPress={onPress} />
        ),
        // The library would leave it for another second, unseen but still taking taps.
        onHide: () => shown.get(slot) === id && dismiss(),
    };
    shown.set(slot, id);
    afterEffects(() => toast(content.text, options));
    AccessibilityInfo.announceForAccessibility(
        [content.text, content.detail, content.action?.label].filter(Boolean).join('. ')
    );
}

let isPreview = false;

export function showToast(content: Toast): void {
    isPreview = content.preview === true && !content.problem;
    const seconds = content.lasting ? Number.POSITIVE_INFINITY : content.problem ? 10 : 4;
    show('message', content, seconds * SECOND);
}

export const hideToast = () => hide('message');

export function hidePreviewToast(): void {
    if (isPreview) hideToast();
}

/** Offers Undo up to the time `until`, or until the app is left. */
export function showUndoToast(content: ToastContent, until: number, run: () => void): void {
    const action = { label: 'Undo', run };
    hideToast();
    show(`undo-${serial}`, { ...content, action, testID: 'undo' }, Math.max(1, until - Date.now()));
}

useInForeground.subscribe((inForeground) => {
    for (const slot of shown.keys()) if (!inForeground && slot !== 'message') hide(slot);
});

/** Says what failed, and why. */
export function failureToast(text: string, error: unknown, action?: Toast['action']): Toast {
    if (error instanceof Expired) return { text: error.message };
    const run = error instanceof AccessRefusal ? services().device.openSettings : null;
    return {
        text,
        detail: causeOf(error),
        problem: true,
        action: run ? { label: 'Settings', run } : action,
    };
}

/** Makes the handler for a rejected action. */
export const showFailure = (text: string, action?: Toast['action']) => (error: unknown) =>
    showToast(failureToast(text, error, action));

const GAP = 8;
const FADE = { duration: 150 };
/** The library puts a toast this far up, plus twice the bottom inset, less the top inset. */
const LIBRARY_MARGIN = Platform.OS === 'ios' ? 32 : 40;

/** In a browser, `box-none` would make the library's full-screen view take every tap. */
const PASS_THROUGH = Platform.OS === 'web' ? 'none' : 'box-none';

/** Fills a window, and leaves `clearance` points free at its bottom. */
export function ToastOutlet({ clearance }: { clearance: number }) {
    const { top, bottom } = useSafeAreaInsets();
    const lift = Math.max(clearance, bottom) + GAP;
    return (
        <View role="status" pointerEvents={PASS_THROUGH} className="absolute inset-0">
            <Toasts
                preventScreenReaderFromHiding
                fixAndroidInsets={false}
                defaultPosition={ToastPosition.BOTTOM}
                globalAnimationType="fade"
                globalAnimationConfig={FADE}
                extraInsets={{ top: -top, bottom: lift - 2 * bottom - LIBRARY_MARGIN }}
            />
        </View>
    );
}
