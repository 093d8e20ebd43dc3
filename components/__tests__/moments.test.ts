import { system } from '@/testing/native/system';
import { momentText, timeOfDayText } from '../moments';

const march = (day, hours, minutes = 5) => new Date(2027, 2, day, hours, minutes).getTime();

beforeEach(() => jest.useFakeTimers({ now: march(9, 9) }));
afterEach(() => jest.useRealTimers());

test.each([
    [0, '12:05 AM', '00:05'],
    [9, '9:05 AM', '09:05'],
    [12, '12:05 PM', '12:05'],
    [23, '11:05 PM', '23:05'],
])("hour %i follows the phone's switch, even as it is flipped", (hours, twelve, twentyFour) => {
    expect(timeOfDayText(march(9, hours))).toBe(twelve);
    system.uses24hourClock = true;
    expect(timeOfDayText(march(9, hours))).toBe(twentyFour);
});

test('another day has its weekday, and one a week away, before or after, its date too', () => {
    expect(timeOfDayText(march(10, 0))).toBe('Wed 12:05 AM');
    expect(momentText(march(4, 9))).toBe('Thu 9:05 AM');
    expect(momentText(march(2, 10))).toMatch(/^Tue.* (Mar 2|2 Mar) 10:05 AM$/);
    expect(momentText(march(16, 8))).toMatch(/^Tue.* (Mar 16|16 Mar) 8:05 AM$/);
});
