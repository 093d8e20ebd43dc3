import { StatusBar } from 'expo-status-bar';
import { ErrorBoundary } from 'react-error-boundary';
import { View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';
import { SheetLayer } from '@/components/sheet-layer';
import { TapGuard } from '@/components/tap-guard';
import { ToastOutlet } from '@/components/toast';
import { useOnDarkScreen } from '@/stores/navigation';
import { ThemeScope } from '@/theme/theme-scope';
import { CrashNotice } from './crash-notice';
import { Navigation } from './navigation';
import { useSystemEvents } from './use-system-events';

function ScreenStatusBar() {
    return <StatusBar style={useOnDarkScreen() ? 'light' : 'auto'} />;
}

export function Root() {
    const firstTab = useSystemEvents();
    if (!firstTab) return null;
    return (
        <GestureHandlerRootView>
            <SafeAreaProvider initialMetrics={initialWindowMetrics}>
                <ThemeScope role="main" className="flex-1 overflow-hidden bg-line">
                    <View className="w-full flex-1 web:max-w-column self-center overflow-hidden bg-background">
                        <ErrorBoundary FallbackComponent={CrashNotice}>
                            <Navigation firstTab={firstTab} />
                            <ScreenStatusBar />
                            <SheetLayer />
                        </ErrorBoundary>
                    </View>
                    <ToastOutlet />
                    <TapGuard />
                </ThemeScope>
            </SafeAreaProvider>
        </GestureHandlerRootView>
    );
}
