import { screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { thumbnailSize } from '@/core/ports/images';
import { happen, isIos, pass, tap, withFreshPhone } from '@/testing/phone';
import {
    accessibilityAction,
    decode,
    doubleTapPhoto,
    imagesIn,
    isWhole,
    launchWith,
    open,
    swipe,
} from './viewer';

withFreshPhone();

const PHOTO = { width: 3024, height: 4032 };
const whole = () => imagesIn('detail-image').find(isWhole);
const pixelsOf = ({ width, height }) => width * height;
const fail = (view) => happen(() => view.props.onError({ nativeEvent: { error: 'Bad data' } }));

async function openImage(size) {
    await open((await launchWith(2))[0]);
    await decode(imagesIn('detail-image')[0], thumbnailSize(size.width, size.height));
}

describe.each(
    isIos
        ? [['iOS', '18.0', 16_384]]
        : [
              ['Android 9', 28, 4096],
              ['Android 10', 29, 16_384],
          ]
)('on %s', (_, version, maxSide) => {
    let system: jest.SpyInstance;
    beforeEach(() => {
        system = jest.spyOn(Platform, 'Version', 'get').mockReturnValue(version);
    });
    afterEach(() => system.mockRestore());

    test.each([
        [18_257, 13_693],
        [3800, 65_500],
        [65_500, 3800],
        [4, 60_000],
    ])('%d by %d never becomes a bitmap too large to draw', async (width, height) => {
        await openImage({ width, height });
        expect(pixelsOf(await decode(whole(), { width, height }))).toBeLessThan(2_000_000);
        await doubleTapPhoto();
        const zoomed = await decode(whole(), { width, height });
        expect(pixelsOf(zoomed) * 4).toBeLessThanOrEqual(64 * 2 ** 20);
        expect(Math.max(zoomed.width, zoomed.height)).toBeLessThanOrEqual(maxSide);
        expect(Math.max(zoomed.width, zoomed.height)).toBeGreaterThan(4000);
    });
});

test('zooming gives a photo all its pixels, and turning the page lets them go', async () => {
    await openImage(PHOTO);
    const view = whole();
    await accessibilityAction('zoom');
    expect(await decode(view, PHOTO)).toEqual(PHOTO);
    await tap('detail-next');
    await pass(400);
    await pass();
    expect(pixelsOf(await decode(view, PHOTO))).toBeLessThan(2_000_000);
});

test('nothing goes to a disk cache, and no whole image to any cache', async () => {
    await openImage(PHOTO);
    await swipe(-200);
    const policies = imagesIn('detail-pager').map((it) => [isWhole(it), it.props.cachePolicy]);
    const page = [
        [false, 'memory'],
        [true, 'none'],
    ];
    expect(policies).toEqual([...page, ...page]);
    expect(imagesIn('detail-pager').flatMap(({ props }) => props.placeholder)).toEqual([]);
});

test('the thumbnail stays until the photo shows, and for good if that fails', async () => {
    await openImage(PHOTO);
    await fail(whole());
    expect(imagesIn('detail-image')).toHaveLength(2);
    expect(screen.queryByText(/cannot be shown/)).toBeNull();
    await decode(whole(), PHOTO);
    expect(imagesIn('detail-image').map(isWhole)).toEqual([true]);

    await swipe(-200);
    await fail(whole());
    expect(screen.getByText(/cannot be shown/)).toBeVisible();
});
