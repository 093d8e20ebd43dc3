import { DEFAULT_TITLE } from '@/core/rules/reminders';
import { HOUR, MINUTE } from '@/core/rules/units';

it("the tab's title follows the soonest countdown and its note, then is the app's again", async () => {
    jest.useFakeTimers({ now: 0 });
    globalThis.document = { title: 'Scraps' };
    const { countdowns } = require('../index.web');
    const parking = await countdowns.startCountdown({ title: DEFAULT_TITLE, fireAt: 2 * HOUR });
    expect(document.title).toBe('2:00:00');

    const laundry = await countdowns.startCountdown({ title: DEFAULT_TITLE, fireAt: 5 * MINUTE });
    await countdowns.update(laundry, { title: '<b>Laundry</b>', fireAt: 5 * MINUTE });
    jest.advanceTimersByTime(MINUTE);
    expect(document.title).toBe('4:00 · <b>Laundry</b>');
    jest.advanceTimersByTime(4 * MINUTE);
    expect(document.title).toBe('1:55:00');

    await countdowns.end(parking);
    await countdowns.update(parking, { title: 'P3', fireAt: 2 * HOUR });
    expect([document.title, jest.getTimerCount()]).toEqual(['Scraps', 0]);
});
