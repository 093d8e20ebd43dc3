import { fireEvent, screen } from '@testing-library/react-native';
import { camera } from '@/testing/native/camera';
import { location } from '@/testing/native/location';
import { androidSystem } from '@/testing/native/scraps-native';
import {
    answerPrompt,
    install,
    isPromptOpen,
    launch,
    pass,
    quit,
    shoot,
    tap,
    withFreshPhone,
} from '@/testing/phone';

withFreshPhone();

beforeEach(async () => {
    androidSystem.exactAlarmsAllowed = false;
    await install();
});

const offer = () => screen.queryByText('Get alerts on time');

test("the offer waits for the first shot's location prompt", async () => {
    location.permission.answer = null;
    await shoot('remind-2h');
    await pass(3000);
    expect([isPromptOpen(), offer()]).toEqual([true, null]);
    await answerPrompt('granted');
    expect(offer()).toBeOnTheScreen();
});

test.each(['Not now', 'Allow exact alarms'])(
    'a dismissal does not use it up, and %s does',
    async (answer) => {
        await shoot('remind-2h');
        await fireEvent.press(screen.getByLabelText('Close'));
        await pass(300);
        await shoot('remind-1h');
        await tap(answer);
        await quit();
        await launch();
        await shoot('remind-1h');
        expect(offer()).toBeNull();
    }
);

test('it does not replace a sheet that is in use', async () => {
    camera.shotMs = 2000;
    await shoot('remind-2h');
    await tap('remind-custom');
    await pass(2000);
    expect(offer()).toBeNull();
    expect(screen.getByTestId('custom-set')).toBeOnTheScreen();
});
