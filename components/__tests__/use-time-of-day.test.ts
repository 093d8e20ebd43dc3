import { renderHook } from '@testing-library/react-native';
import * as localization from 'expo-localization';
import { HOUR } from '@/core/rules/units';
import { system } from '@/testing/native/system';
import { leaveAndReturn, pass, withFreshPhone } from '@/testing/phone';
import { useTimeOfDay } from '../use-time-of-day';

withFreshPhone();

test('the phone is asked for its clock switch once, and again after a visit to Settings', async () => {
    const asked = jest.spyOn(localization, 'getCalendars');
    const at = Date.now() + 5 * HOUR;
    const { result, rerender } = await renderHook(() => useTimeOfDay(at));
    await rerender();
    await pass(HOUR);
    expect([result.current, asked.mock.calls.length]).toEqual(['2:00 PM', 1]);
    await leaveAndReturn(() => {
        system.uses24hourClock = true;
    });
    expect(result.current).toBe('14:00');
});
