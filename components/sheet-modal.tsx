import BottomSheet, { BottomSheetScrollView } from '@gorhom/bottom-sheet';
import { useEffect, useRef, useState } from 'react';
import { Modal, Pressable, useWindowDimensions, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import Animated, { useSharedValue, withTiming } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useOnDarkScreen } from '@/stores/navigation';
import { ThemeScope } from '@/theme/theme-scope';
import { closeSheet, type SheetContent, useSheet } from './sheet';
import { SheetHeading } from './sheet-heading';
import { TapGuard } from './tap-guard';
import { ToastOutlet } from './toast';

const SLIDE = { duration: 200 };
const GRIP_HEIGHT = 20;

function Surface() {
    return <View className="absolute inset-0 rounded-t-2xl bg-card" />;
}

function Grip() {
    return <View className="my-2 h-1 w-9 self-center rounded-full bg-muted opacity-40" />;
}

function Backdrop({ open }: { open: boolean }) {
    const opacity = useSharedValue(0);
    useEffect(() => opacity.set(withTiming(open ? 1 : 0, SLIDE)), [open, opacity]);
    return (
        <Animated.View style={{ flex: 1, opacity }}>
            <Pressable
                role="button"
                aria-label="Close"
                onPress={closeSheet}
                className="flex-1 bg-scrim"
            />
        </Animated.View>
    );
}

/** The modal around the sheet brings Android's back button, Escape and a trap for the focus. */
export function SheetModal({ content }: { content: SheetContent }) {
    const { open, serial } = useSheet();
    const sheet = useRef<BottomSheet>(null);
    const maxHeight = useWindowDimensions().height * 0.8;
    const [contentHeight, setContentHeight] = useState(0);
    const { bottom } = useSafeAreaInsets();
    const dark = useOnDarkScreen();

    useEffect(() => {
        if (open) return;
        sheet.current?.close();
        const timer = setTimeout(() => useSheet.setState({ content: null }), SLIDE.duration);
        return () => clearTimeout(timer);
    }, [open]);

    return (
        <Modal
            transparent
            statusBarTranslucent
            navigationBarTranslucent
            aria-label={content.title}
            onRequestClose={closeSheet}
        >
            <GestureHandlerRootView>
                <ThemeScope
                    dark={dark}
                    className="w-full flex-1 web:max-w-column self-center overflow-hidden"
                >
                    <Backdrop open={open} />
                    <BottomSheet
                        key={serial}
                        ref={sheet}
                        accessible={false}
                        accessibilityRole="none"
                        accessibilityLabel={null}
                        enablePanDownToClose
                        // A drag on the content belongs to the wheel or the list inside it.
                        enableContentPanningGesture={false}
                        maxDynamicContentSize={maxHeight}
                        animationConfigs={SLIDE}
                        backgroundComponent={Surface}
                        handleComponent={Grip}
                        // A sheet that is still sliding away must not close its successor.
                        onClose={() => useSheet.getState().serial === serial && closeSheet()}
                    >
                        <BottomSheetScrollView testID="sheet">
                            <View
                                className="gap-4 px-4 pt-2"
                                style={{ paddingBottom: bottom + 16 }}
                                onLayout={({ nativeEvent }) =>
                                    setContentHeight(nativeEvent.layout.height)
                                }
                            >
                                <SheetHeading {...content} />
                                {content.body}
                            </View>
                        </BottomSheetScrollView>
                    </BottomSheet>
                </ThemeScope>
                {open && (
                    <ToastOutlet clearance={Math.min(contentHeight + GRIP_HEIGHT, maxHeight)} />
                )}
                <TapGuard />
            </GestureHandlerRootView>
        </Modal>
    );
}
