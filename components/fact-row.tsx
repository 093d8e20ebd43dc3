import { cx } from 'class-variance-authority';
import type { ReactNode } from 'react';
import { Pressable, type PressableProps, View } from 'react-native';
import { Label } from './label';

interface ButtonProps extends Omit<PressableProps, 'children' | 'style' | 'className'> {
    /** Shown, and spoken unless there is an `aria-label`. */
    label: string;
    primary?: boolean;
}

/** A small pill for the end of a row, inside a target of full size. */
export function RowButton({ label, primary, ...props }: ButtonProps) {
    return (
        <Pressable
            role="button"
            aria-label={label}
            className="min-h-11 min-w-11 max-w-full justify-center active:opacity-60"
            {...props}
        >
            <View className={cx('rounded-2xl px-3 py-2', primary ? 'bg-ink' : 'bg-fill')}>
                <Label size="chip" tone={primary ? 'card' : 'ink'} className="text-center">
                    {label}
                </Label>
            </View>
        </Pressable>
    );
}

interface RowProps {
    /** At most 24 points wide. */
    icon: ReactNode;
    /** A line or two of text. */
    children: ReactNode;
    /** Makes the icon and the text one button. */
    onPress?: () => void;
    /** Spoken in place of that button's text. */
    label?: string;
    testID?: string;
    end?: ReactNode;
}

/** A button that large text has made too wide for the rest goes under the text. */
const BODY = 'min-h-[52px] grow basis-[60%] flex-row items-center gap-3 py-1.5';

/** One fact about the open photo. */
export function FactRow({ icon, children, onPress, label, testID, end }: RowProps) {
    const body = (
        <>
            <View className="w-6 items-center">{icon}</View>
            <View className="flex-1">{children}</View>
        </>
    );
    return (
        <View className="flex-row flex-wrap items-center justify-end gap-x-2 px-4">
            {onPress ? (
                <Pressable
                    testID={testID}
                    role="button"
                    aria-label={label}
                    onPress={onPress}
                    className={cx(BODY, 'active:opacity-60')}
                >
                    {body}
                </Pressable>
            ) : (
                <View testID={testID} className={BODY}>
                    {body}
                </View>
            )}
            {end}
        </View>
    );
}
