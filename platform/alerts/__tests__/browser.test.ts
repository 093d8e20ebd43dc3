import { HOUR, MINUTE, SECOND } from '@/core/rules/units';
import { alerts } from '../index.web';
import { endsSoon, lastCall, timeUp } from './details';

const START = Date.UTC(2027, 2, 2, 9);
let made = [];

const titles = () => made.map(({ title }) => title);

/** Timers stand still while a computer sleeps, and its clock goes on. */
const sleep = (ms) => jest.setSystemTime(Date.now() + ms);

beforeEach(async () => {
    jest.useFakeTimers({ now: START });
    made = [];
    window.focus = jest.fn();
    window.Notification = class {
        static permission = 'granted';
        close = jest.fn();
        constructor(title, options) {
            made.push(Object.assign(this, { title }, options));
        }
    };
    await alerts.scheduleAlert('r:soon', START + 50 * MINUTE, 'Ends soon', endsSoon);
    await alerts.scheduleAlert('r:up', START + HOUR, "Time's up", timeUp);
});

afterEach(async () => {
    for (const id of Object.values(await alerts.list()).flat()) await alerts.cancel(id);
    expect(jest.getTimerCount()).toBe(0);
    jest.useRealTimers();
});

it('shows each at its time, once, with its body, and a last call quietly', async () => {
    await alerts.scheduleAlert('last', START + 2 * HOUR, 'Goes soon', lastCall);
    jest.advanceTimersByTime(50 * MINUTE - 1);
    expect(made).toEqual([]);
    jest.advanceTimersByTime(1);
    expect(titles()).toEqual(['Ends soon']);
    jest.advanceTimersByTime(2 * HOUR);
    expect(made).toMatchObject([
        { body: endsSoon.body, requireInteraction: true, silent: false },
        { body: timeUp.body, requireInteraction: true, silent: false },
        { body: lastCall.body, requireInteraction: false, silent: true },
    ]);
});

it('keeps to the clock after the computer has slept', () => {
    sleep(45 * MINUTE);
    jest.advanceTimersByTime(5 * MINUTE + SECOND);
    expect(titles()).toEqual(['Ends soon']);
    jest.advanceTimersByTime(10 * MINUTE);
    expect(titles()).toEqual(['Ends soon', "Time's up"]);
});

it('gives only the end on waking after it', () => {
    sleep(2 * HOUR);
    jest.advanceTimersByTime(SECOND);
    expect(titles()).toEqual(["Time's up"]);
});

it('waits longer when the clock is set back', () => {
    jest.setSystemTime(START - HOUR);
    jest.advanceTimersByTime(HOUR);
    expect(made).toEqual([]);
    jest.advanceTimersByTime(50 * MINUTE + SECOND);
    expect(titles()).toEqual(['Ends soon']);
});

it('a click brings the tab forward, gives the link and closes the alert', () => {
    const open = jest.fn();
    const stop = alerts.onTap(open);
    jest.advanceTimersByTime(50 * MINUTE);
    made[0].onclick();
    stop();
    expect(open.mock.calls).toEqual([[endsSoon.link]]);
    expect(window.focus).toHaveBeenCalled();
    expect(made[0].close).toHaveBeenCalled();
});

it('shows nothing without permission', () => {
    Notification.permission = 'denied';
    jest.advanceTimersByTime(HOUR);
    expect(made).toEqual([]);
});
