import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Glyph } from './glyph';
import { Label } from './label';

interface PageProps {
    title: string;
    subtitle?: string;
    /** Beside the title. */
    buttons?: ReactNode;
    children: ReactNode;
}

/** A tab's screen under a large title. */
export function Page({ title, subtitle, buttons, children }: PageProps) {
    const { top } = useSafeAreaInsets();
    return (
        <View className="flex-1 bg-background" style={{ paddingTop: top }}>
            <View className="py-3 pl-4 pr-3">
                <View className="min-h-11 flex-row flex-wrap items-center justify-between">
                    <Label role="heading" aria-level={1} size="display" maxFontSizeMultiplier={1.5}>
                        {title}
                    </Label>
                    <View className="flex-row">{buttons}</View>
                </View>
                {subtitle && (
                    <Label size="detail" tone="muted" maxFontSizeMultiplier={2}>
                        {subtitle}
                    </Label>
                )}
            </View>
            {children}
        </View>
    );
}

const GROW = { flexGrow: 1 };

interface ExplainerProps {
    icon: LucideIcon;
    text: string;
    testID?: string;
    /** What to do next. */
    children?: ReactNode;
}

/** Takes the place of content that is missing, and says why. */
export function Explainer({ icon, text, testID, children }: ExplainerProps) {
    return (
        <ScrollView testID={testID} contentContainerStyle={GROW}>
            <View className="grow justify-center gap-5 p-8">
                <View className="items-center">
                    <Glyph icon={icon} size={44} tone="muted" strokeWidth={1.5} />
                </View>
                <Label className="text-center">{text}</Label>
                {children}
            </View>
        </ScrollView>
    );
}

/** Names a screen that has no room for a title, for a screen reader. */
export function UnseenTitle({ title }: { title: string }) {
    return (
        <Label role="heading" aria-level={1} className="absolute h-px w-px overflow-hidden">
            {title}
        </Label>
    );
}
