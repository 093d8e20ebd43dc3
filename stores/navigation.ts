import { createNavigationContainerRef, type NavigatorScreenParams } from '@react-navigation/native';
import { useSyncExternalStore } from 'react';
import { guardTaps } from './tap-guard';

export type TabRoutes = { Capture: undefined; Scraps: undefined; Settings: undefined };
export type TabName = keyof TabRoutes;
export type StackRoutes = { Tabs: NavigatorScreenParams<TabRoutes>; Detail: { id: string } };

export const navigationRef = createNavigationContainerRef<StackRoutes>();

/** The link that starts the app can come before the navigators have mounted. */
function whenReady(navigate: () => void): void {
    if (navigationRef.isReady()) {
        navigate();
        return;
    }
    const stop = navigationRef.addListener('ready', () => {
        stop();
        navigate();
    });
}

/** Closes Detail, if it is open. */
export function showTab(screen: TabName): void {
    guardTaps();
    whenReady(() => navigationRef.navigate('Tabs', { screen }, { pop: true }));
}

/** Opens Detail above the current tab. */
export const showScrap = (id: string) => whenReady(() => navigationRef.navigate('Detail', { id }));

export const screenInView = () =>
    navigationRef.isReady() ? navigationRef.getCurrentRoute()?.name : undefined;

const onNavigation = (listener: () => void) => navigationRef.addListener('state', listener);

export const useOnScreen = (...names: (TabName | 'Detail')[]) =>
    useSyncExternalStore(onNavigation, () => names.some((name) => name === screenInView()));

/** Whether the screen in view is black in both colour schemes. */
export const useOnDarkScreen = () => useOnScreen('Capture', 'Detail');
