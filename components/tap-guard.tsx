import { useEffect, useState } from 'react';
import { View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { useSwapCount } from '@/stores/tap-guard';

/** Longer than a double tap, and shorter than it takes to see a new control and aim at it. */
const GUARD_MS = 400;

const takeTouch = () => true;

/** Takes the touches on its parent for a moment after it mounts. A new `key` starts it again. */
export function TapShield() {
    const [up, setUp] = useState(true);
    useEffect(() => {
        const timer = setTimeout(() => setUp(false), GUARD_MS);
        return () => clearTimeout(timer);
    }, []);
    // On Android, gestures pass through a clear view that has none of its own.
    const [gesture] = useState(Gesture.Tap);
    if (!up) return null;
    return (
        <GestureDetector gesture={gesture}>
            <View
                testID="tap-shield"
                onStartShouldSetResponder={takeTouch}
                className="absolute inset-0"
            />
        </GestureDetector>
    );
}

/** Shields a whole window after each `guardTaps`. It must be the window's last child. */
export function TapGuard() {
    const swaps = useSwapCount();
    return swaps > 0 && <TapShield key={swaps} />;
}
