import { type RefObject, useRef, useState } from 'react';
import { type LayoutChangeEvent, useWindowDimensions, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import type { Scrap } from '@/core/records/schema';
import type { Neighbours } from '@/core/rules/neighbours';
import { useBrowserPinch } from '../hooks/use-browser-pinch';
import { useSlide } from '../hooks/use-slide';
import { ZoomablePhoto, type ZoomHandle } from './zoomable-photo';

const GAP = 16;
const DOUBLE_TAP_MS = 250;
const MOVES = [
    ['up', 0, -1],
    ['down', 0, 1],
    ['left', -1, 0],
    ['right', 1, 0],
] as const;

interface Props {
    scrap: Scrap;
    neighbours: Neighbours;
    zoom: RefObject<ZoomHandle | null>;
    zoomed: boolean;
    fullScreen: boolean;
    onZoom(id: string, zoomed: boolean): void;
    onTurn(id: string): void;
    onTap(): void;
    onHeight(height: number): void;
}

/** The open photo, with one on either side of it. */
export function PhotoPager(props: Props) {
    const { scrap, neighbours, zoom, zoomed, onTurn, onTap, onHeight, ...page } = props;
    const { previous, next, position, count } = neighbours;
    const window = useWindowDimensions();
    // A guess, so that the photo starts to load before the first layout.
    const [frame, setFrame] = useState({ width: window.width, height: (window.width * 4) / 3 });
    const slide = useSlide({
        id: scrap.id,
        previousId: previous?.id,
        nextId: next?.id,
        stride: frame.width + GAP,
        onTurn,
    });

    function measure({ nativeEvent: { layout } }: LayoutChangeEvent): void {
        const { width, height } = layout;
        if (width !== frame.width || height !== frame.height) setFrame({ width, height });
        onHeight(height);
    }

    const view = useRef<View>(null);
    const pinch = useBrowserPinch(view, (...step) => zoom.current?.pinch(...step));
    const doubleTap = Gesture.Tap()
        .withTestId('detail-double-tap')
        .runOnJS(true)
        .numberOfTaps(2)
        .maxDelay(DOUBLE_TAP_MS)
        .maxDistance(40)
        .onEnd((point, done) => done && zoom.current?.step(point));
    const tap = Gesture.Tap()
        .withTestId('detail-tap')
        .runOnJS(true)
        .maxDistance(10)
        .onEnd((_, done) => done && onTap());

    const actions = [
        {
            name: 'activate',
            label: page.fullScreen ? 'Show details' : 'Fill the screen',
            run: onTap,
        },
        { name: 'zoom', label: 'Zoom', run: () => zoom.current?.step() },
        ...(zoomed ? MOVES : []).map(([name, right, down]) => ({
            name,
            label: `Look ${name}`,
            run: () => zoom.current?.move(right, down),
        })),
        next && { name: 'next', label: 'Next photo', run: () => onTurn(next.id) },
        previous && { name: 'previous', label: 'Previous photo', run: () => onTurn(previous.id) },
    ].filter((action) => action !== null);
    const name = count > 1 ? `Photo ${position} of ${count}` : 'Photo';

    return (
        <GestureDetector
            gesture={Gesture.Race(
                pinch,
                slide.swipe.enabled(!zoomed),
                Gesture.Exclusive(doubleTap, tap)
            )}
        >
            <View
                ref={view}
                testID="detail-pager"
                role="img"
                accessible
                aria-label={scrap.note ? `${name}: ${scrap.note}` : name}
                accessibilityActions={actions.map(({ name, label }) => ({ name, label }))}
                onAccessibilityAction={({ nativeEvent: { actionName } }) =>
                    actions.find((action) => action.name === actionName)?.run()
                }
                collapsable={false}
                className="min-h-36 grow overflow-hidden"
                onLayout={measure}
            >
                {[previous, scrap, next].map(
                    (it, index) =>
                        it && (
                            <ZoomablePhoto
                                key={it.id}
                                ref={it === scrap ? zoom : undefined}
                                scrap={it}
                                slot={slide.slot + index - 1}
                                slide={slide}
                                frame={frame}
                                zoomed={zoomed && it === scrap}
                                {...page}
                            />
                        )
                )}
            </View>
        </GestureDetector>
    );
}
