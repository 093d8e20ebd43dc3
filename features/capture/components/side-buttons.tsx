import { cx } from 'class-variance-authority';
import Hourglass from 'lucide-react-native/icons/hourglass';
import Zap from 'lucide-react-native/icons/zap';
import ZapOff from 'lucide-react-native/icons/zap-off';
import { memo } from 'react';
import { Pressable } from 'react-native';
import { Glyph } from '@/components/glyph';
import { Label } from '@/components/label';
import { spanText, spokenSpan } from '@/core/rules/time-left';
import { MINUTE } from '@/core/rules/units';
import { useCoreState } from '@/stores/core';
import { openLifetimeSheet } from './lifetime-sheets';

export const LifetimeButton = memo(function LifetimeButton() {
    const lifetime = useCoreState(({ storage, settings }) =>
        storage === 'ready' ? settings.defaultLifetimeMinutes * MINUTE : null
    );
    if (lifetime === null) return null;
    const text = `Keep ${spanText(lifetime)}`;
    return (
        <Pressable
            testID="capture-lifetime"
            role="button"
            aria-label={`${text}: new photos last ${spokenSpan(lifetime)}`}
            onPress={openLifetimeSheet}
            className="min-h-14 items-center justify-center gap-1 active:opacity-60"
        >
            <Glyph icon={Hourglass} />
            <Label size="badge" maxFontSizeMultiplier={1.5} className="text-center">
                {text}
            </Label>
        </Pressable>
    );
});

export interface FlashProps {
    flash: boolean;
    onFlash(on: boolean): void;
}

export function FlashButton({ flash, onFlash }: FlashProps) {
    return (
        <Pressable
            testID="flash"
            role="switch"
            aria-label="Flash"
            aria-checked={flash}
            onPress={() => onFlash(!flash)}
            className={cx(
                'h-11 w-11 items-center justify-center rounded-full active:opacity-60',
                flash ? 'bg-white' : 'bg-scrim'
            )}
        >
            <Glyph icon={flash ? Zap : ZapOff} size={22} tone={flash ? 'card' : 'white'} />
        </Pressable>
    );
}
