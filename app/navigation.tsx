import { BottomTabBar, createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { DefaultTheme, NavigationContainer, useIsFocused } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { ReactNode } from 'react';
import { Platform, View } from 'react-native';
import { enableScreens } from 'react-native-screens';
import { ClearOfToasts } from '@/components/clear-of-toasts';
import { CaptureScreen } from '@/features/capture/screens/capture-screen';
import { DetailScreen } from '@/features/detail/screens/detail-screen';
import { ScrapsScreen } from '@/features/scraps/screens/scraps-screen';
import { SettingsScreen } from '@/features/settings/screens/settings-screen';
import { navigationRef, type StackRoutes, type TabName, type TabRoutes } from '@/stores/navigation';
import { guardTaps } from '@/stores/tap-guard';
import { usePalette } from '@/theme/theme-scope';
import { palettes } from '@/theme/tokens';
import { tabOptions } from './tab-options';

// Covered tabs stay in the window, so the camera can finish the presses that wait. The stack stays
// native. `detachInactiveScreens={false}` would set `display: none`, which destroys views on iOS.
enableScreens(false);

const Stack = createNativeStackNavigator<StackRoutes>();
const Tab = createBottomTabNavigator<TabRoutes>();

const DETAIL = {
    contentStyle: { backgroundColor: palettes.dark.background },
    // A browser would take the grid under a card out of the layout, and so lose its place.
    presentation: Platform.OS === 'web' ? 'transparentModal' : 'card',
    // From iOS 26, swipe-back would take the drags meant for the photo.
    fullScreenGestureEnabled: false,
} as const;

/** Keeps a covered screen out of a browser's focus order. */
function Scene({ children }: { children: ReactNode }) {
    return <View className={useIsFocused() ? 'flex-1' : 'flex-1 web:invisible'}>{children}</View>;
}

const inScene = ({ children }: { children: ReactNode }) => <Scene>{children}</Scene>;

function Tabs() {
    const palette = usePalette();
    return (
        <Tab.Navigator
            tabBar={(props) => (
                <ClearOfToasts>
                    <BottomTabBar {...props} />
                </ClearOfToasts>
            )}
            screenLayout={inScene}
            screenOptions={({ route }) => tabOptions(route.name, palette)}
        >
            <Tab.Screen name="Capture" getComponent={() => CaptureScreen} />
            <Tab.Screen name="Scraps" getComponent={() => ScrapsScreen} />
            <Tab.Screen name="Settings" getComponent={() => SettingsScreen} />
        </Tab.Navigator>
    );
}

export function Navigation({ firstTab }: { firstTab: TabName }) {
    const { background, card, line: border } = usePalette();
    const colors = { ...DefaultTheme.colors, background, card, border };
    return (
        <NavigationContainer
            ref={navigationRef}
            theme={{ ...DefaultTheme, colors }}
            // In a browser the title belongs to the countdown.
            documentTitle={{ enabled: false }}
        >
            <Stack.Navigator screenLayout={inScene} screenOptions={{ headerShown: false }}>
                <Stack.Screen name="Tabs" component={Tabs} initialParams={{ screen: firstTab }} />
                <Stack.Screen
                    name="Detail"
                    getComponent={() => DetailScreen}
                    options={DETAIL}
                    listeners={{ focus: guardTaps, beforeRemove: guardTaps }}
                />
            </Stack.Navigator>
        </NavigationContainer>
    );
}
