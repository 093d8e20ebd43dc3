import ZoomIn from 'lucide-react-native/icons/zoom-in';
import ZoomOut from 'lucide-react-native/icons/zoom-out';
import { type ReactNode, useMemo } from 'react';
import { type AccessibilityActionEvent, Platform, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { createStore, useStore } from 'zustand';
import { RoundButton } from '@/components/buttons';

const MOST = 5;
/** Enough to fill the frame with a label from further than a lens's nearest focus. */
const BY_BUTTON = 2;

const STEPS: Record<string, number> = { increment: 1, decrement: -1 };
const ACTIONS = Object.keys(STEPS).map((name) => ({ name }));

/** A store, so that a pinch renders the viewfinder alone. */
export const createZoom = () => createStore<number>(() => 1);

export type Zoom = ReturnType<typeof createZoom>;

const zoomTo = (zoom: Zoom, wanted: number) =>
    zoom.setState(Math.min(MOST, Math.max(1, wanted)), true);

export function PinchArea(props: { zoom: Zoom; children(zoom: number): ReactNode }) {
    const { zoom } = props;
    const current = useStore(zoom);
    const pinch = useMemo(
        () =>
            Gesture.Pinch()
                .withTestId('camera-pinch')
                .runOnJS(true)
                .onChange(({ scaleChange }) => zoomTo(zoom, zoom.getState() * scaleChange)),
        [zoom]
    );
    // A browser has no such actions. There the button serves a screen reader.
    const adjustable = Platform.OS !== 'web' && {
        accessible: true,
        accessibilityRole: 'adjustable' as const,
        accessibilityLabel: 'Camera zoom',
        accessibilityValue: { text: `${Math.round(((current - 1) / (MOST - 1)) * 100)}%` },
        accessibilityActions: ACTIONS,
        onAccessibilityAction: ({ nativeEvent }: AccessibilityActionEvent) =>
            zoomTo(zoom, current + (STEPS[nativeEvent.actionName] ?? 0)),
    };
    return (
        <GestureDetector gesture={pinch}>
            <View
                testID="viewfinder"
                collapsable={false}
                className="absolute inset-0"
                {...adjustable}
            >
                {props.children(current)}
            </View>
        </GestureDetector>
    );
}

/** Zooms with no pinch. It shows no figure, since a phone does not tell its true magnification. */
export function ZoomButton({ zoom, className }: { zoom: Zoom; className: string }) {
    const zoomed = useStore(zoom, (current) => current > 1);
    return (
        <RoundButton
            testID="camera-zoom"
            label={zoomed ? 'Zoom out' : 'Zoom in'}
            icon={zoomed ? ZoomOut : ZoomIn}
            className={className}
            onPress={() => zoomTo(zoom, zoomed ? 1 : BY_BUTTON)}
        />
    );
}
