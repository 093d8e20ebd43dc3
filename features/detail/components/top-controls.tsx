import type { LucideIcon } from 'lucide-react-native';
import ArrowLeft from 'lucide-react-native/icons/arrow-left';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import Maximize from 'lucide-react-native/icons/maximize-2';
import Minimize from 'lucide-react-native/icons/minimize-2';
import { Pressable, View } from 'react-native';
import { RoundButton } from '@/components/buttons';
import { Glyph } from '@/components/glyph';
import { Label } from '@/components/label';
import type { Scrap } from '@/core/records/schema';
import type { Neighbours } from '@/core/rules/neighbours';

interface TurnProps {
    testID: string;
    label: string;
    icon: LucideIcon;
    to: Scrap | null;
    onTurn(id: string): void;
}

function TurnButton({ testID, label, icon, to, onTurn }: TurnProps) {
    return (
        <Pressable
            testID={testID}
            role="button"
            aria-label={label}
            disabled={!to}
            className="h-11 w-11 items-center justify-center active:opacity-60"
            onPress={() => to && onTurn(to.id)}
        >
            <View className={to ? 'opacity-100' : 'opacity-30'}>
                <Glyph icon={icon} size={18} tone="white" />
            </View>
        </Pressable>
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
            <RoundButton testID="detail-back" label="Back" icon={ArrowLeft} onPress={onBack} />
            {count > 1 && (
                <View className="shrink flex-row items-center rounded-full bg-scrim">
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
                onPress={onResize}
            />
        </View>
    );
}
