import { resolveValue, toast, useToaster } from '@backpackapp-io/react-native-toast';
import { cx } from 'class-variance-authority';
import type { ReactNode } from 'react';
import { AccessibilityInfo, Pressable, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { AccessRefusal, causeOf, Expired } from '@/core/errors';
import { SECOND } from '@/core/rules/units';
import { services } from '@/stores/services';
import { Label } from './label';

/** They all share it, so one toast replaces the last. */
const ID = 'toast';

export interface Toast {
    text: string;
    detail?: string;
    /** Red, and shown for longer. */
    problem?: boolean;
    picture?: ReactNode;
    /** What a tap does, besides putting the toast away. */
    action?: { label: string; run(): void } | null;
    testID?: string;
    /** Stays until it is replaced. */
    lasting?: boolean;
}

export const hideToast = () => toast.remove(ID);

function ToastCard({ text, detail, problem, picture, action, testID = 'toast' }: Toast) {
    const tone = problem ? 'white' : 'card';
    return (
        <Pressable
            testID={testID}
            role="button"
            onPress={() => {
                hideToast();
                action?.run();
            }}
            className={cx(
                'min-h-11 max-w-full flex-row items-center gap-3 rounded-2xl border border-halo py-2 pr-4 active:opacity-80',
                problem ? 'bg-urgent' : 'bg-ink',
                picture ? 'pl-2' : 'pl-4'
            )}
        >
            {picture}
            <View className="shrink">
                <Label size="label" tone={tone}>
                    {text}
                </Label>
                {detail && (
                    <Label size="note" tone={tone}>
                        {detail}
                    </Label>
                )}
            </View>
            {action && (
                <Label size="label" tone={tone} className="underline">
                    {action.label}
                </Label>
            )}
        </Pressable>
    );
}

export function showToast(content: Toast): void {
    const seconds = content.lasting ? Number.POSITIVE_INFINITY : content.problem ? 10 : 4;
    toast(<ToastCard {...content} />, { id: ID, duration: seconds * SECOND });
    AccessibilityInfo.announceForAccessibility(
        [content.text, content.detail].filter(Boolean).join('. ')
    );
}

/** Makes the handler for a rejected action: it says what failed, and why. */
export const showFailure = (text: string, action?: Toast['action']) => (error: unknown) => {
    if (error instanceof Expired) return showToast({ text: error.message });
    const run = error instanceof AccessRefusal ? services().device.openSettings : null;
    showToast({
        text,
        detail: causeOf(error),
        problem: true,
        action: run ? { label: 'Settings', run } : action,
    });
};

/** In place of the library's view, which would load Reanimated before the first shot. */
export function ToastLayer() {
    const { toasts } = useToaster();
    const { top } = useSafeAreaInsets();
    const shown = toasts.find(({ visible }) => visible);
    return (
        <View
            role="status"
            pointerEvents="box-none"
            className="absolute inset-x-4 items-center"
            style={{ top: top + 12 }}
        >
            {shown && resolveValue(shown.message, shown)}
        </View>
    );
}
