import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import Camera from 'lucide-react-native/icons/camera';
import LayoutGrid from 'lucide-react-native/icons/layout-grid';
import Settings from 'lucide-react-native/icons/settings';
import { Pressable } from 'react-native';
import { ClearOfToasts } from '@/components/clear-of-toasts';
import { Glyph } from '@/components/glyph';
import { ThemeScope } from '@/theme/theme-scope';

const TABS = [
    { name: 'Capture', icon: Camera },
    { name: 'Scraps', icon: LayoutGrid },
    { name: 'Settings', icon: Settings },
] as const;

export function TabBar({ state, navigation, insets }: BottomTabBarProps) {
    const current = state.routeNames[state.index];
    function press(name: string, index: number): void {
        // A list that is already in view answers this by scrolling to its top.
        const target = state.routes[index]?.key;
        navigation.emit({ type: 'tabPress', target, canPreventDefault: true });
        if (name !== current) navigation.navigate(name);
    }
    return (
        <ThemeScope
            dark={current === 'Capture'}
            className={current === 'Capture' ? 'bg-background' : 'bg-card'}
            style={{ paddingBottom: insets.bottom }}
        >
            <ClearOfToasts role="tablist" className="h-14 flex-row">
                {TABS.map(({ name, icon }, index) => (
                    <Pressable
                        key={name}
                        testID={`tab-${name.toLowerCase()}`}
                        role="tab"
                        aria-label={name}
                        aria-selected={name === current}
                        onPress={() => press(name, index)}
                        className="flex-1 items-center justify-center active:opacity-60"
                    >
                        <Glyph
                            icon={icon}
                            tone={name === current ? 'ink' : 'muted'}
                            strokeWidth={name === current ? 2.75 : 2}
                        />
                    </Pressable>
                ))}
            </ClearOfToasts>
        </ThemeScope>
    );
}
