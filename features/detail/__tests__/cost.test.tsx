import { screen } from '@testing-library/react-native';
import { core } from '@/stores/core';
import { showScrap } from '@/stores/navigation';
import { happen, pass, passInSteps, withFreshPhone } from '@/testing/phone';
import { imagesIn, launchWith, open, tapPhoto } from './viewer';

withFreshPhone();

/** The views that were rendered while `time` passed. Each render gives a view new props. */
async function renderedIn(time) {
    const views = () => screen.container.queryAll(() => true);
    const before = new Map(views().map((view) => [view, view.props]));
    await pass(time);
    return views()
        .filter((view) => before.get(view) !== view.props)
        .map(({ type, props }) => props.testID ?? type);
}

test.each([20, 2000])('among %d photos, the first frame reads and draws one', async (count) => {
    const scraps = await launchWith(count);
    const { entries } = core().state.getState();
    const walks = ['values', 'keys', 'entries', 'forEach', Symbol.iterator].map((method) =>
        jest.spyOn(entries, method)
    );
    const walkCount = () => walks.reduce((sum, { mock }) => sum + mock.calls.length, 0);
    await happen(() => showScrap(scraps[10].id));
    expect([walkCount(), imagesIn('detail-pager').length]).toEqual([0, 2]);
    await passInSteps(2000);
    expect([walkCount(), imagesIn('detail-pager').length]).toEqual([1, 6]);
});

test('a tick renders only the texts that changed, and none in full screen', async () => {
    const scraps = await launchWith(3);
    await happen(() => core().setReminder(scraps[1].id, { minutes: 60 }));
    await open(scraps[1]);
    await passInSteps(10_000, 1000);
    expect(await renderedIn(1000)).toEqual(['reminder-time-left']);
    expect(await renderedIn(45_000)).toEqual(['reminder-time-left', 'detail-time-left']);
    await tapPhoto();
    expect(await renderedIn(2000)).toEqual([]);
});
