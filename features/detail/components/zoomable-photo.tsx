import { type Ref, useEffect, useImperativeHandle, useRef, useState } from 'react';
import { StyleSheet } from 'react-native';
import Animated, {
    clamp,
    useAnimatedReaction,
    useAnimatedStyle,
    useSharedValue,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { ResumableZoom, type ResumableZoomRefType } from 'react-native-zoom-toolkit';
import type { Scrap } from '@/core/records/schema';
import { MINUTE } from '@/core/rules/units';
import {
    fitted,
    fittedUnderBar,
    maxScaleOf,
    nextScale,
    type Point,
    type Size,
} from '@/core/rules/zoom';
import { LIBRARY_PINCHES } from '../hooks/use-browser-pinch';
import type { Slide } from '../hooks/use-slide';
import { FittedPhoto } from './fitted-photo';
import { CONTROLS_HEIGHT } from './top-controls';

const USUAL_SHAPE = { width: 3, height: 4 };
/** Any scale above this counts as zoomed. */
const WHOLE = 1.01;
/** The share of the frame that one step of `move` covers. */
const MOVE = 0.8;

export interface ZoomHandle {
    /** Goes to the next stop, about this point, or else the middle or a long image's top. */
    step(about?: Point): void;
    /** Follows two fingers that have spread by this factor, and whose middle has moved. */
    pinch(by: number, from: Point, to: Point): void;
    /** Shows the part of a zoomed image that is this many steps to the right and down. */
    move(right: number, down: number): void;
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

function layOut(shape: Size, frame: Size, fullScreen: boolean) {
    if (!fullScreen) return fittedUnderBar(shape, frame, CONTROLS_HEIGHT);
    // The margins let a zoomed image be dragged clear of the controls.
    return { fit: fitted(shape, frame), marginTop: CONTROLS_HEIGHT, marginBottom: CONTROLS_HEIGHT };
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
    const { fit, marginTop, marginBottom } = layOut(shape ?? USUAL_SHAPE, frame, fullScreen);

    // biome-ignore lint/correctness/useExhaustiveDependencies: the zoom's bounds depend on the frame
    useEffect(() => zoom.current?.reset(!open), [open, frame]);

    useAnimatedReaction(
        () => scale.get() > WHOLE,
        (now, before) => {
            if (now !== (before ?? false)) scheduleOnRN(onZoom, id, now);
        }
    );

    const maxScale = maxScaleOf(pixels, fit, frame);
    const middle = { x: frame.width / 2, y: (frame.height + marginTop - marginBottom) / 2 };

    /** Takes the part of the image that is at one point of the frame to another, at a new scale. */
    function carry(
        from: Point,
        to: Point,
        rescale: (scale: number) => number,
        animate = true
    ): void {
        if (!zoom.current) return;
        const now = zoom.current.getState();
        const next = clamp(rescale(now.scale), 1, maxScale);
        const along = (axis: keyof Point, shift: number) =>
            to[axis] - middle[axis] - ((from[axis] - middle[axis] - shift) * next) / now.scale;
        zoom.current.setTransformState(
            {
                scale: next,
                translateX: along('x', now.translateX),
                translateY: along('y', now.translateY),
            },
            animate
        );
    }

    useImperativeHandle(ref, () => ({
        step(finger) {
            const readFromTop = !zoomed && fit.height > 2 * fit.width;
            const about = finger ?? (readFromTop ? { x: middle.x, y: -frame.height } : middle);
            carry(about, about, (now) => nextScale(now, fit, frame));
        },
        pinch: (by, from, to) => carry(from, to, (now) => now * by, false),
        move(right, down) {
            const x = middle.x + right * MOVE * frame.width;
            const y = middle.y + down * MOVE * frame.height;
            carry({ x, y }, middle, (now) => now);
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
                maxScale={maxScale}
                pinchEnabled={LIBRARY_PINCHES}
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
