import type { BottomTabNavigationOptions } from '@react-navigation/bottom-tabs';
import Capture from 'lucide-react-native/icons/camera';
import Scraps from 'lucide-react-native/icons/layout-grid';
import Settings from 'lucide-react-native/icons/settings';
import { Pressable } from 'react-native';
import type { TabName } from '@/stores/navigation';
import { type Palette, palettes } from '@/theme/tokens';

const ICONS = { Capture, Scraps, Settings };
const BLACK = { backgroundColor: palettes.dark.background, borderColor: palettes.dark.background };

/** Icons only, and black under the camera in both colour schemes. */
export function tabOptions(name: TabName, palette: Palette): BottomTabNavigationOptions {
    const { ink, muted } = name === 'Capture' ? palettes.dark : palette;
    const Icon = ICONS[name];
    return {
        headerShown: false,
        tabBarShowLabel: false,
        tabBarAccessibilityLabel: name,
        tabBarButtonTestID: `tab-${name.toLowerCase()}`,
        tabBarStyle: name === 'Capture' && BLACK,
        tabBarIconStyle: { flexGrow: 1 },
        tabBarActiveTintColor: ink,
        tabBarInactiveTintColor: muted,
        tabBarIcon: ({ color, focused }) => (
            <Icon aria-hidden color={color} strokeWidth={focused ? 2.75 : 2} />
        ),
        // The library's button shows a press on Android alone.
        tabBarButton: ({ ref: _, href: __, ...props }) => (
            <Pressable {...props} className="active:opacity-60" />
        ),
    };
}
