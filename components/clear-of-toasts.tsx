import { useIsFocused } from '@react-navigation/native';
import { useCallback, useEffect, useId, useRef, useState } from 'react';
import { useWindowDimensions, View, type ViewProps } from 'react-native';
import { create } from 'zustand';

/** For each such view, how far its top is from the bottom of the window. */
const useHeights = create<Record<string, number>>(() => ({}));

/** How much of the bottom of the window toasts must leave free. */
export const useToastClearance = () =>
    useHeights((heights) => Math.max(0, ...Object.values(heights)));

/** A `View` for the controls at the foot of a screen. While it is in view, toasts sit above it. */
export function ClearOfToasts(props: Omit<ViewProps, 'onLayout'>) {
    const id = useId();
    const view = useRef<View>(null);
    const inView = useIsFocused();
    const windowHeight = useWindowDimensions().height;
    const [height, setHeight] = useState(0);
    const measure = useCallback(
        () => view.current?.measureInWindow((_x, y) => setHeight(windowHeight - y)),
        [windowHeight]
    );
    // A browser reports no layout for a view that has only moved.
    useEffect(measure, [measure]);
    useEffect(() => {
        if (!inView) return;
        useHeights.setState({ [id]: height });
        return () => useHeights.setState(({ [id]: _, ...others }) => others, true);
    }, [id, inView, height]);
    return <View ref={view} onLayout={measure} {...props} />;
}
