import { AndroidImportance } from 'expo-notifications';
import { alerts } from '@/platform/alerts';
import { notifications } from '@/testing/native/notifications';
import { endsSoon, lastCall, timeUp } from './details';

const { HIGH, LOW, NONE } = AndroidImportance;
const OLD = 'reminder-alerts';

async function channelFor(details) {
    await alerts.access();
    await alerts.requestAccess();
    await alerts.scheduleAlert('a', 1000, 'Title', details);
    return notifications.channelOf(notifications.waiting.get('a'));
}

it.each([endsSoon, timeUp])(
    '`$kind` goes on a channel that sounds and vibrates',
    async (details) => {
        expect(await channelFor(details)).toMatchObject({
            importance: HIGH,
            sound: 'default',
            enableVibrate: true,
        });
    }
);

it('a last call goes on a quiet channel, whose muting leaves reminders on', async () => {
    const channel = await channelFor(lastCall);
    expect(channel).toMatchObject({ importance: LOW, sound: null, enableVibrate: false });
    channel.importance = NONE;
    expect(await alerts.access()).toBe('on');
});

it('a muted reminder channel counts as alerts off', async () => {
    (await channelFor(timeUp)).importance = NONE;
    expect(await alerts.access()).toBe('off');
});

it('a countdown is not taken for an alert', async () => {
    notifications.showing.set('countdown', { identifier: 'countdown', content: { data: {} } });
    expect((await alerts.list()).showing).toEqual([]);
});

describe('after an update from release 1.0.0, whose channel cannot vibrate', () => {
    const withOldChannel = (choices) =>
        notifications.channels.set(OLD, {
            id: OLD,
            importance: HIGH,
            sound: 'default',
            enableVibrate: false,
            ...choices,
        });

    it('alerts vibrate, and the old channel leaves the settings', async () => {
        withOldChannel();
        expect(await channelFor(timeUp)).toMatchObject({ importance: HIGH, enableVibrate: true });
        expect(notifications.channels.has(OLD)).toBe(false);
    });

    it.each([
        ['muted', { importance: NONE }, 'off'],
        ['silenced', { importance: LOW }, 'on'],
        ['took the sound from', { sound: null }, 'on'],
    ])('a user who %s it keeps that choice', async (_case, choices, access) => {
        withOldChannel(choices);
        expect(await channelFor(timeUp)).toMatchObject(choices);
        expect(await alerts.access()).toBe(access);
    });

    it('the old channel stays for as long as an alert waits or shows on it', async () => {
        withOldChannel();
        notifications.permission.status = 'granted';
        const trigger = { timestamp: 1000, channelId: OLD };
        notifications.waiting.set('a', { identifier: 'a', content: {}, trigger });
        await alerts.access();
        notifications.fire(1000);
        await alerts.access();
        expect(notifications.channelOf(notifications.showing.get('a')).id).toBe(OLD);
        await alerts.cancel('a');
        await alerts.access();
        expect(notifications.channels.has(OLD)).toBe(false);
    });
});
