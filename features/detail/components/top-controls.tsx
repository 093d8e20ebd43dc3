import { cx } from 'class-variance-authority';
import type { LucideIcon } from 'lucide-react-native';
import ArrowLeft from 'lucide-react-native/icons/arrow-left';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import Maximize from 'lucide-react-native/icons/maximize-2';
import Minimize from 'lucide-react-native/icons/minimize-2';
import { View } from 'react-native';
import Animated, { type SharedValue, useAnimatedStyle } from 'react-native-reanimated';
import { RoundButton } from '@/components/buttons';
import { Label } from '@/components/label';
import type { Scrap } from '@/core/records/schema';
import type { Neighbours } from '@/core/rules/neighbours';

export const CONTROLS_HEIGHT = 60;

/** A scrim would lose its shape where it lies half on the photo and half on black. */
const SOLID = '!bg-card';

interface TurnProps {
    testID: string;
    label: string;
    icon: LucideIcon;
    to: Scrap | null;
    onTurn(id: string): void;
}

function TurnButton({ to, onTurn, ...button }: TurnProps) {
    return (
        <RoundButton
            {...button}
            disabled={!to}
            className={cx(SOLID, !to && 'opacity-30')}
            onPress={() => to && onTurn(to.id)}
        />
    );
}

const BAR = { position: 'absolute', top: 0, width: '100%', height: CONTROLS_HEIGHT } as const;

/** Fades in behind the controls as the page scrolls, so that no text shows between them. */
export function TopBackdrop({ scrolled }: { scrolled: SharedValue<number> }) {
    const fade = useAnimatedStyle(() => ({
        opacity: Math.max(0, Math.min(1, scrolled.get() / CONTROLS_HEIGHT)),
    }));
    return (
        <Animated.View pointerEvents="none" style={[BAR, fade]}>
            <View className="flex-1 bg-background" />
        </Animated.View>
    );
}

interface Props {
    neighbours: Neighbours;
    fullScreen: boolean;
    onBack(): void;
    onTurn(id: string): void;
    onResize(): void;
}

export function TopControls({ neighbours, fullScreen, onBack, onTurn, onResize }: Props) {
    const { previous, next, position, count } = neighbours;
    return (
        <View
            pointerEvents="box-none"
            className="absolute inset-x-3 top-2 z-10 flex-row items-start justify-between gap-2"
        >
            <RoundButton
                testID="detail-back"
                label="Back"
                icon={ArrowLeft}
                className={SOLID}
                onPress={onBack}
            />
            {count > 1 && (
                <View className="shrink flex-row items-center rounded-full bg-card">
                    <TurnButton
                        testID="detail-previous"
                        label="Previous photo"
                        icon={ChevronLeft}
                        to={previous}
                        onTurn={onTurn}
                    />
                    <Label
                        testID="detail-position"
                        size="badge"
                        tone="white"
                        maxFontSizeMultiplier={2}
                        className="shrink text-center"
                        ticking
                    >
                        {position} of {count}
                    </Label>
                    <TurnButton
                        testID="detail-next"
                        label="Next photo"
                        icon={ChevronRight}
                        to={next}
                        onTurn={onTurn}
                    />
                </View>
            )}
            <RoundButton
                testID="detail-enlarge"
                label={fullScreen ? 'Show details' : 'Fill the screen'}
                icon={fullScreen ? Minimize : Maximize}
                className={SOLID}
                onPress={onResize}
            />
        </View>
    );
}
