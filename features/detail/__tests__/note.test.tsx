import { fireEvent, screen } from '@testing-library/react-native';
import { DeviceEventEmitter, Keyboard } from 'react-native';
import { showScrap } from '@/stores/navigation';
import { keyValues } from '@/testing/native/storage';
import { happen, isIos, leave, pass, stored, tap, withFreshPhone } from '@/testing/phone';
import { launchWith, open, swipe, tapPhoto } from './viewer';

withFreshPhone();

const field = () => screen.getByTestId('detail-note');
const notes = () => stored().flatMap(({ scrap: { id, note } }) => (note ? [[id, note]] : []));

async function type(text) {
    const scraps = await launchWith(3);
    await open(scraps[0]);
    await fireEvent(field(), 'focus');
    await fireEvent.changeText(field(), text);
    return scraps;
}

const keyboard = (change) =>
    happen(() =>
        DeviceEventEmitter.emit(`keyboard${isIos ? 'Will' : 'Did'}${change}`, {
            endCoordinates: { screenX: 0, screenY: 500, width: 390, height: 344 },
        })
    );

test.each([
    ['Done', () => fireEvent(field(), 'submitEditing')],
    ['a pause', () => pass(1000)],
    ['a swipe', () => swipe(-200)],
    ['Back', () => tap('detail-back')],
    ['full screen', () => tap('detail-enlarge')],
    ['leaving the app', leave],
    ['a link to another photo', (scraps) => happen(() => showScrap(scraps[2].id))],
])('%s saves what was typed, on its own photo', async (_, goOn) => {
    const scraps = await type(' P3  row F ');
    await goOn(scraps);
    await pass();
    expect(notes()).toEqual([[scraps[0].id, 'P3 row F']]);
    await pass(2000);
    expect(notes()).toHaveLength(1);
});

test('each photo shows its own note, which can be emptied', async () => {
    await type('Laundry');
    await swipe(-200);
    expect(field()).toHaveDisplayValue('');
    await swipe(200);
    expect(field()).toHaveDisplayValue('Laundry');
    await fireEvent.changeText(field(), '');
    await fireEvent(field(), 'blur');
    await pass();
    expect(notes()).toEqual([]);
});

test('a pause leaves the text as typed, and the limit shows as it nears', async () => {
    await type('P3 row F, next to the lift by the ');
    await pass(1000);
    expect(field()).toHaveProp('value', 'P3 row F, next to the lift by the ');
    expect(field()).toHaveProp('maxLength', 40);
    expect(screen.getByText('34/40')).toBeVisible();
});

test('a note that could not be stored can be tried again from another photo', async () => {
    const [scrap] = await type('Laundry');
    keyValues.full = true;
    await swipe(-200);
    expect(screen.getByTestId('toast')).toHaveTextContent(/Note not saved.*Storage is full/);
    keyValues.full = false;
    await tap('Try again');
    expect(notes()).toEqual([[scrap.id, 'Laundry']]);
});

test('the keyboard leaves the photo and the note, and a tap on the photo puts it away', async () => {
    const dismiss = jest.spyOn(Keyboard, 'dismiss');
    await type('P3');
    const typedIn = field();
    await keyboard('Show');
    expect(screen.queryByTestId('detail-time-left')).toBeNull();
    dismiss.mockClear();
    await tapPhoto();
    expect(dismiss).toHaveBeenCalled();
    await keyboard('Hide');
    expect(field() === typedIn).toBe(true);
    expect(screen.getByTestId('detail-save')).toBeVisible();
});
