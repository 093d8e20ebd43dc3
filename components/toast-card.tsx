import { cx } from 'class-variance-authority';
import type { ReactNode } from 'react';
import { Pressable, View } from 'react-native';
import { Label } from './label';
import { TapShield } from './tap-guard';

export interface ToastContent {
    text: string;
    detail?: string;
    /** Red, and shown for longer. */
    problem?: boolean;
    picture?: ReactNode;
    /** What a tap does, besides putting the toast away. */
    action?: { label: string; run(): void } | null;
    testID?: string;
}

interface Props {
    content: ToastContent;
    width: number | undefined;
    onPress(): void;
}

export function ToastCard({ content, width, onPress }: Props) {
    const { text, detail, problem, picture, action, testID = 'toast' } = content;
    return (
        <View style={{ width }}>
            <Pressable
                testID={testID}
                role="button"
                onPress={onPress}
                className={cx(
                    'min-h-12 flex-row items-center gap-3 rounded-2xl border border-rim py-2 pr-4 active:opacity-80',
                    problem ? 'bg-urgent' : 'bg-charcoal',
                    picture ? 'pl-2' : 'pl-4'
                )}
            >
                {picture}
                <View className="flex-1 flex-row flex-wrap items-center justify-end gap-x-3">
                    <View className="grow basis-[65%]">
                        <Label size="label" tone="white">
                            {text}
                        </Label>
                        {detail && (
                            <Label size="note" tone="white">
                                {detail}
                            </Label>
                        )}
                    </View>
                    {action && (
                        <Label size="label" tone="white" className="underline">
                            {action.label}
                        </Label>
                    )}
                </View>
            </Pressable>
            <TapShield />
        </View>
    );
}
