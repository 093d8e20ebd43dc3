import { useIsFocused } from '@react-navigation/native';
import { cx } from 'class-variance-authority';
import Sun from 'lucide-react-native/icons/sun';
import ZoomIn from 'lucide-react-native/icons/zoom-in';
import { useEffect } from 'react';
import { Pressable } from 'react-native';
import { saveSettings } from '@/commands/settings';
import { RoundButton } from '@/components/buttons';
import { ClearOfToasts } from '@/components/clear-of-toasts';
import { Glyph } from '@/components/glyph';
import { Label } from '@/components/label';
import { useCoreState } from '@/stores/core';
import { services } from '@/stores/services';
import { useIsActive } from '../hooks/use-is-active';

/** Keeps something on while it is wanted, and this screen is what the user is looking at. */
function useWhileWatched(set: ((on: boolean) => Promise<void>) | null, wanted = true): void {
    const focused = useIsFocused();
    const on = useIsActive() && focused && wanted;
    useEffect(() => {
        if (!set || !on) return;
        set(true).catch(services().warn);
        return () => void set(false).catch(services().warn);
    }, [set, on]);
}

function BrightnessSwitch({ on }: { on: boolean }) {
    const tone = on ? 'card' : 'white';
    return (
        <Pressable
            testID="detail-brightness"
            role="switch"
            aria-label="Full brightness"
            aria-checked={on}
            className={cx(
                'min-h-11 shrink flex-row items-center gap-2 rounded-3xl border px-4 active:opacity-60',
                on ? 'border-scrim bg-white' : 'border-card bg-card'
            )}
            onPress={() => saveSettings({ fullBrightness: !on })}
        >
            <Glyph icon={Sun} size={20} tone={tone} />
            <Label size="chip" tone={tone} className="shrink">
                Full brightness
            </Label>
        </Pressable>
    );
}

/** While these show, the screen stays awake, and bright if the user wants it so. */
export function FullScreenControls({ onZoom }: { onZoom(): void }) {
    const { setAwake, setFullBrightness } = services().display;
    const bright = useCoreState(({ settings }) => settings.fullBrightness);
    useWhileWatched(setAwake);
    useWhileWatched(setFullBrightness, bright);
    return (
        <ClearOfToasts
            pointerEvents="box-none"
            className="absolute inset-x-3 bottom-2 flex-row items-end gap-2"
        >
            {setFullBrightness && <BrightnessSwitch on={bright} />}
            <RoundButton
                testID="detail-zoom"
                label="Zoom"
                icon={ZoomIn}
                className="ml-auto !bg-card"
                onPress={onZoom}
            />
        </ClearOfToasts>
    );
}
