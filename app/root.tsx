import { StatusBar } from 'expo-status-bar';
import { ErrorBoundary } from 'react-error-boundary';
import { View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';
import { ScreenToasts, SheetLayer } from '@/components/sheet-layer';
import { TapGuard } from '@/components/tap-guard';
import { useOnDarkScreen } from '@/stores/navigation';
import { ThemeScope } from '@/theme/theme-scope';
import { CrashNotice } from './crash-notice';
import { Navigation } from './navigation';
import { useSystemEvents } from './use-system-events';

/** Without first metrics, nothing would be drawn until the screen had been measured. */
const NO_INSETS = {
    frame: { x: 0, y: 0, width: 0, height: 0 },
    insets: { top: 0, right: 0, bottom: 0, left: 0 },
};

function ScreenStatusBar() {
    return <StatusBar style={useOnDarkScreen() ? 'light' : 'auto'} />;
}

export function Root() {
    const firstTab = useSystemEvents();
    if (!firstTab) return null;
    return (
        <GestureHandlerRootView>
            <SafeAreaProvider initialMetrics={initialWindowMetrics ?? NO_INSETS}>
                <ThemeScope role="main" className="flex-1 overflow-hidden bg-line">
                    <View className="w-full flex-1 web:max-w-column self-center overflow-hidden bg-background">
                        <ErrorBoundary FallbackComponent={CrashNotice}>
                            <Navigation firstTab={firstTab} />
                            <ScreenStatusBar />
                            <SheetLayer />
                        </ErrorBoundary>
                    </View>
                    <ScreenToasts />
                    <TapGuard />
                </ThemeScope>
            </SafeAreaProvider>
        </GestureHandlerRootView>
    );
}
