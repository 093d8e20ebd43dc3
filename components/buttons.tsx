import { cva, cx } from 'class-variance-authority';
import type { LucideIcon } from 'lucide-react-native';
import { Pressable, type PressableProps } from 'react-native';
import { Glyph } from './glyph';
import { Label } from './label';

const buttonClass = cva(
    'min-h-11 flex-row items-center justify-center gap-2 rounded-xl px-3 py-2 active:opacity-60',
    {
        variants: {
            kind: { primary: 'bg-ink', quiet: 'bg-fill', danger: 'bg-fill', destroy: 'bg-urgent' },
            disabled: { true: 'opacity-40' },
        },
    }
);

const TONES = { primary: 'card', quiet: 'ink', danger: 'danger', destroy: 'white' } as const;

interface Props extends Omit<PressableProps, 'children' | 'style'> {
    /** Shown, and spoken unless there is an `aria-label`. */
    label: string;
    icon?: LucideIcon;
    kind?: keyof typeof TONES;
}

export function TextButton({ label, icon, kind = 'quiet', className, ...props }: Props) {
    return (
        <Pressable
            role="button"
            aria-label={label}
            className={buttonClass({ kind, disabled: props.disabled, className })}
            {...props}
        >
            {icon && <Glyph icon={icon} size={18} tone={TONES[kind]} />}
            <Label size="label" tone={TONES[kind]} className="shrink text-center">
                {label}
            </Label>
        </Pressable>
    );
}

/** One of a row of actions at the foot of a screen. */
export function BarButton({ label, icon, kind = 'quiet', ...props }: Props & { icon: LucideIcon }) {
    return (
        <Pressable
            role="button"
            aria-label={label}
            className={cx(
                'min-h-[52px] flex-1 items-center gap-0.5 pb-1 pt-2 active:opacity-60',
                props.disabled && 'opacity-40'
            )}
            {...props}
        >
            <Glyph icon={icon} size={22} tone={TONES[kind]} />
            <Label
                size="badge"
                tone={TONES[kind]}
                maxFontSizeMultiplier={2}
                className="text-center"
            >
                {label}
            </Label>
        </Pressable>
    );
}

/** Sits on a photo. */
export function RoundButton({ label, icon, className, ...props }: Props & { icon: LucideIcon }) {
    return (
        <Pressable
            role="button"
            aria-label={label}
            className={cx(
                'h-11 w-11 items-center justify-center rounded-full bg-scrim active:opacity-60',
                className
            )}
            {...props}
        >
            <Glyph icon={icon} size={22} tone="white" />
        </Pressable>
    );
}
