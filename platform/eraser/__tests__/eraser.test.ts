import { Platform } from 'react-native';
import { eraser } from '@/platform/eraser';
import { androidSystem } from '@/testing/native/scraps-native';

it('sets an alarm on Android only', async () => {
    await eraser.arm();
    expect(androidSystem.timesArmed).toBe(Platform.OS === 'android' ? 1 : 0);
});
