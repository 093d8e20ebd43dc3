import type { LucideIcon } from 'lucide-react-native';
import Plus from 'lucide-react-native/icons/plus';
import X from 'lucide-react-native/icons/x';
import { Pressable, View } from 'react-native';
import { Glyph } from '@/components/glyph';
import { Label } from '@/components/label';
import type { Entry } from '@/core/records/schema';
import { services } from '@/stores/services';
import { select, startSelecting, stopSelecting } from '../selection';

interface ButtonProps {
    testID: string;
    /** Only spoken, where there is an icon. */
    label: string;
    icon?: LucideIcon;
    onPress(): void;
}

function TitleButton({ label, icon, ...props }: ButtonProps) {
    return (
        <Pressable role="button" aria-label={label} className="p-1 active:opacity-60" {...props}>
            <View className="min-h-9 min-w-9 items-center justify-center rounded-full bg-line">
                {icon ? (
                    <Glyph icon={icon} size={18} strokeWidth={2.5} />
                ) : (
                    <Label size="chip" maxFontSizeMultiplier={1.5} className="px-3">
                        {label}
                    </Label>
                )}
            </View>
        </Pressable>
    );
}

export function BrowsingButtons({ canSelect }: { canSelect: boolean }) {
    const { pick } = services().shares;
    return (
        <>
            {pick && (
                <TitleButton testID="scraps-add" label="Add images" icon={Plus} onPress={pick} />
            )}
            {canSelect && (
                <TitleButton testID="scraps-select" label="Select" onPress={startSelecting} />
            )}
        </>
    );
}

export function SelectingButtons({ entries, all }: { entries: readonly Entry[]; all: boolean }) {
    return (
        <>
            <TitleButton
                testID="selection-all"
                label={all ? 'Deselect' : 'Select all'}
                onPress={() => select(all ? [] : entries.map(({ scrap }) => scrap.id))}
            />
            <TitleButton
                testID="selection-cancel"
                label="Stop selecting"
                icon={X}
                onPress={stopSelecting}
            />
        </>
    );
}
