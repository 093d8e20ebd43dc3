import { act, fireEvent, screen } from '@testing-library/react-native';
import { PixelRatio, StyleSheet } from 'react-native';
import { State } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { fileNamed } from '@/platform/files/folder';
import { showScrap } from '@/stores/navigation';
import { disk, keyValues } from '@/testing/native/storage';
import { happen, isIos, launch, pass } from '@/testing/phone';
import { stock } from '@/testing/stock';

const FRAME = { width: 390, height: 520 };

/** Launches the app with this many photos, and gives them newest first. */
export async function launchWith(count) {
    const { entries, records, files } = stock(count, Date.now());
    for (const [key, value] of records) keyValues.values.set(key, value);
    for (const name of files) disk.write(fileNamed(name).uri, new Uint8Array(1));
    await launch();
    return entries.map(({ scrap }) => scrap);
}

export const layOut = (view = screen.getByTestId('detail-pager')) =>
    fireEvent(view, 'layout', { nativeEvent: { layout: FRAME } });

export async function open({ id }) {
    await happen(() => showScrap(id));
    await layOut();
    await pass(500);
}

async function perform(gesture, events) {
    await pass();
    await act(async () => fireGestureHandler(getByGestureTestId(gesture), events));
    await pass();
}

/** A negative distance leads to the next photo. It returns as the finger lifts. */
export const swipe = (translationX, velocityX = 0) =>
    perform('detail-swipe', [
        { state: State.BEGAN },
        { state: State.ACTIVE, translationX: 0 },
        { translationX },
        { state: State.END, translationX, velocityX },
    ]);

export const tapPhoto = () => perform('detail-tap');

export async function doubleTapPhoto() {
    await perform('detail-double-tap');
    await pass(400);
    await pass();
}

export async function accessibilityAction(actionName) {
    const event = { nativeEvent: { actionName } };
    await fireEvent(screen.getByTestId('detail-pager'), 'accessibilityAction', event);
    await pass(400);
    await pass();
}

export const imagesIn = (testID) =>
    screen.getByTestId(testID).queryAll(({ type }) => type.endsWith('ExpoImage'));

export const nameOf = (image) => image.props.source[0].uri.split('/').pop();

export const isWhole = (image) => !nameOf(image).includes('thumb');

/** The id of the photo in view. */
export const shownId = () => nameOf(imagesIn('detail-image')[0]).split('.')[0];

function boxOf(view) {
    const { width, height } = StyleSheet.flatten(view.props.style) ?? {};
    return width ? { width, height } : boxOf(view.parent);
}

/** The bitmap that expo-image makes of an image for this view, by each phone's own rule. */
function bitmapFor(view, { width, height }) {
    const { contentFit, enforceEarlyResizing, allowDownscaling = true } = view.props;
    const box = boxOf(view);
    const ratios = [box.width / width, box.height / height].map((it) => it * PixelRatio.get());
    const android = { contain: Math.min(...ratios), cover: Math.max(...ratios) }[contentFit];
    const scale = isIos ? enforceEarlyResizing && Math.min(...ratios) : allowDownscaling && android;
    const side = (length) => Math.max(1, Math.floor(length * Math.min(1, scale || 1)));
    return { width: side(width), height: side(height) };
}

/** Lets a view finish loading an image of this size, and gives the size of its bitmap. */
export async function decode(view, size) {
    const source = bitmapFor(view, size);
    await happen(() => {
        view.props.onLoad({ nativeEvent: { source } });
        view.props.onDisplay?.();
    });
    return source;
}
