import { type Ref, useEffect, useImperativeHandle, useRef, useState } from 'react';
import { StyleSheet } from 'react-native';
import Animated, {
    useAnimatedReaction,
    useAnimatedStyle,
    useSharedValue,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { ResumableZoom, type ResumableZoomRefType } from 'react-native-zoom-toolkit';
import type { Scrap } from '@/core/records/schema';
import { MINUTE } from '@/core/rules/units';
import { fitted, maxScaleOf, nextScale, type Size } from '@/core/rules/zoom';
import type { Slide } from '../hooks/use-slide';
import { FittedPhoto } from './fitted-photo';

const USUAL_SHAPE = { width: 3, height: 4 };
/** Any scale above this counts as zoomed. */
const WHOLE = 1.01;
const CONTROLS_HEIGHT = 60;

export interface ZoomHandle {
    /** Goes to the next stop, about this point, or else the middle or a long image's top. */
    step(about?: { x: number; y: number }): void;
}

interface Props {
    ref?: Ref<ZoomHandle>;
    scrap: Scrap;
    slot: number;
    slide: Slide;
    frame: Size;
    fullScreen: boolean;
    zoomed: boolean;
    onZoom(id: string, zoomed: boolean): void;
}

/** One page of the pager. */
export function ZoomablePhoto(props: Props) {
    const { ref, scrap, slot, slide, frame, fullScreen, zoomed, onZoom } = props;
    const { id } = scrap;
    const { position, stride } = slide;
    const open = slot === slide.slot;
    const zoom = useRef<ResumableZoomRefType>(null);
    const scale = useSharedValue(1);
    // The shape is taken once, since each new size of the view is decoded anew.
    const [shape, setShape] = useState<Size | null>(null);
    const [pixels, setPixels] = useState(USUAL_SHAPE);
    const fit = fitted(shape ?? USUAL_SHAPE, frame);
    // The image clears the controls if there is room. In full screen it can be dragged clear of them.
    const marginBottom = fullScreen ? CONTROLS_HEIGHT : 0;
    const marginTop = marginBottom || Math.min(CONTROLS_HEIGHT, frame.height - fit.height);

    // biome-ignore lint/correctness/useExhaustiveDependencies: the zoom's bounds depend on the frame
    useEffect(() => zoom.current?.reset(!open), [open, frame]);

    useAnimatedReaction(
        () => scale.get() > WHOLE,
        (now, before) => {
            if (now !== (before ?? false)) scheduleOnRN(onZoom, id, now);
        }
    );

    useImperativeHandle(ref, () => ({
        step(about) {
            if (!zoom.current) return;
            const from = zoom.current.getState();
            const to = nextScale(from.scale, fit, frame);
            if (to === 1) return zoom.current.reset();
            const middle = { x: frame.width / 2, y: (frame.height + marginTop - marginBottom) / 2 };
            const readFromTop = from.scale <= WHOLE && fit.height > 2 * fit.width;
            const x = about ? about.x - middle.x : 0;
            const y = about ? about.y - middle.y : readFromTop ? -frame.height : 0;
            const by = to / from.scale;
            zoom.current.setTransformState({
                scale: to,
                translateX: x - (x - from.translateX) * by,
                translateY: y - (y - from.translateY) * by,
            });
        },
    }));

    const inItsSlot = useAnimatedStyle(() => ({
        transform: [{ translateX: (slot - position.get()) * stride }],
    }));

    return (
        <Animated.View
            testID={open ? 'detail-image' : 'detail-neighbour'}
            pointerEvents={open ? 'auto' : 'none'}
            style={[StyleSheet.absoluteFill, { overflow: 'hidden' }, inItsSlot]}
        >
            <ResumableZoom
                ref={zoom}
                style={{ flex: 1, marginTop, marginBottom }}
                extendGestures
                maxScale={maxScaleOf(pixels, frame)}
                // Its own double tap goes straight to the limit, and its long press stops a drag.
                tapsEnabled={false}
                longPressDuration={MINUTE}
                panEnabled={zoomed}
                onUpdate={(state) => {
                    'worklet';
                    scale.set(state.scale);
                }}
                onOverPanning={slide.pull}
                onPanEnd={slide.endPull}
                onGestureEnd={() => scale.get() <= WHOLE && zoom.current?.reset()}
            >
                <FittedPhoto
                    scrap={scrap}
                    size={fit}
                    sharp={zoomed}
                    onDecode={(decoded) => {
                        setShape((first) => first ?? decoded);
                        setPixels((most) => (decoded.width > most.width ? decoded : most));
                    }}
                />
            </ResumableZoom>
        </Animated.View>
    );
}
