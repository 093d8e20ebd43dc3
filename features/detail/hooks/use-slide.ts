import { useEffect, useState } from 'react';
import { Gesture, type PanGestureHandlerEventPayload } from 'react-native-gesture-handler';
import { cancelAnimation, Easing, useSharedValue, withTiming } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

const SETTLE = { duration: 220, easing: Easing.out(Easing.cubic) };
/** The share of a page that a swipe must cover, counting where it would coast to. */
const ENOUGH = 0.3;
const COAST_SECONDS = 0.2;
/** How much of a drag the first and the last photo follow. */
const RESISTANCE = 0.25;
/** A finger that runs down a zoomed receipt strays this far sideways. */
const STRAY = 32;

interface Pages {
    id: string;
    previousId: string | undefined;
    nextId: string | undefined;
    /** From one page to the next, in points. */
    stride: number;
    onTurn(id: string): void;
}

/** Counts pages from the one first opened, so that none moves when other photos come or go. */
function useSlot({ id, previousId, nextId }: Pages): number {
    const [last, setLast] = useState({ id, previousId, nextId, slot: 0 });
    const slot = id === last.id ? last.slot : last.slot + (id === last.previousId ? -1 : 1);
    if (id !== last.id || previousId !== last.previousId || nextId !== last.nextId) {
        setLast({ id, previousId, nextId, slot });
    }
    return slot;
}

/** Slides the pages under a finger. `position` is in slots, and rests on the open photo's. */
export function useSlide(pages: Pages) {
    const { previousId, nextId, stride, onTurn } = pages;
    const slot = useSlot(pages);
    const position = useSharedValue(slot);
    const grabbedAt = useSharedValue(slot);
    const overshoot = useSharedValue(0);

    useEffect(() => position.set(withTiming(slot, SETTLE)), [position, slot]);

    const drag = (from: number, distance: number) => {
        'worklet';
        const revealed = distance < 0 ? nextId : previousId;
        position.set(from - (distance * (revealed ? 1 : RESISTANCE)) / stride);
    };

    const release = (distance: number, velocity: number) => {
        'worklet';
        const revealed = distance < 0 ? nextId : previousId;
        const reach = (distance + velocity * COAST_SECONDS) * Math.sign(distance);
        const turns = revealed !== undefined && reach > stride * ENOUGH;
        position.set(withTiming(turns ? slot - Math.sign(distance) : slot, SETTLE));
        if (turns) scheduleOnRN(onTurn, revealed);
    };

    const swipe = Gesture.Pan()
        .withTestId('detail-swipe')
        .maxPointers(1)
        .activeOffsetX([-10, 10])
        .failOffsetY([-20, 20])
        .onStart(() => {
            cancelAnimation(position);
            grabbedAt.set(position.get());
        })
        .onUpdate(({ translationX }) => drag(grabbedAt.get(), translationX))
        .onEnd(({ translationX, velocityX }, lifted) =>
            release(lifted ? translationX : 0, velocityX)
        );

    /** A zoomed photo is being dragged past its edge. */
    const pull = (past: number) => {
        'worklet';
        overshoot.set(past);
        drag(slot, Math.sign(past) * Math.max(0, Math.abs(past) - STRAY));
    };

    /** Only a sideways drag that began at the edge turns the page, and not one that ran into it. */
    function endPull({ translationX, translationY }: PanGestureHandlerEventPayload): void {
        const past = overshoot.get();
        const fromEdge = Math.abs(translationX - past) < STRAY;
        overshoot.set(0);
        release(fromEdge && Math.abs(past) > Math.abs(translationY) ? past : 0, 0);
    }

    return { slot, stride, position, swipe, pull, endPull };
}

export type Slide = ReturnType<typeof useSlide>;
