import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { DefaultTheme, NavigationContainer, useIsFocused } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { ReactNode } from 'react';
import { Platform, View } from 'react-native';
import { CaptureScreen } from '@/features/capture/screens/capture-screen';
import { DetailScreen } from '@/features/detail/screens/detail-screen';
import { ScrapsScreen } from '@/features/scraps/screens/scraps-screen';
import { SettingsScreen } from '@/features/settings/screens/settings-screen';
import { navigationRef, type StackRoutes, type TabName, type TabRoutes } from '@/stores/navigation';
import { guardTaps } from '@/stores/tap-guard';
import { usePalette } from '@/theme/theme-scope';
import { palettes } from '@/theme/tokens';
import { TabBar } from './tab-bar';

const Stack = createNativeStackNavigator<StackRoutes>();
const Tab = createBottomTabNavigator<TabRoutes>();

const DETAIL = {
    contentStyle: { backgroundColor: palettes.dark.background },
    // A browser would take the grid under a card out of the layout, and so lose its place.
    presentation: Platform.OS === 'web' ? 'transparentModal' : 'card',
    // From iOS 26, swipe-back would take the drags meant for the photo.
    fullScreenGestureEnabled: false,
} as const;

/** Keeps a covered tab out of a browser's focus order. */
function TabScene({ children }: { children: ReactNode }) {
    return <View className={useIsFocused() ? 'flex-1' : 'flex-1 web:invisible'}>{children}</View>;
}

function Tabs() {
    return (
        <Tab.Navigator
            // A camera that left the window could not finish the presses that still wait.
            detachInactiveScreens={false}
            tabBar={(props) => <TabBar {...props} />}
            screenLayout={({ children }) => <TabScene>{children}</TabScene>}
            screenOptions={{ headerShown: false }}
        >
            <Tab.Screen name="Capture" getComponent={() => CaptureScreen} />
            <Tab.Screen name="Scraps" getComponent={() => ScrapsScreen} />
            <Tab.Screen name="Settings" getComponent={() => SettingsScreen} />
        </Tab.Navigator>
    );
}

export function Navigation({ firstTab }: { firstTab: TabName }) {
    const { background } = usePalette();
    return (
        <NavigationContainer
            ref={navigationRef}
            theme={{ ...DefaultTheme, colors: { ...DefaultTheme.colors, background } }}
            // In a browser the title belongs to the countdown.
            documentTitle={{ enabled: false }}
        >
            <Stack.Navigator screenOptions={{ headerShown: false }}>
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
