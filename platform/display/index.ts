import {
    getBrightnessAsync,
    restoreSystemBrightnessAsync,
    setBrightnessAsync,
} from 'expo-brightness';
import pLimit from 'p-limit';
import { Platform } from 'react-native';
import type { Display } from '@/core/ports/display';
import { setAwake } from './awake';

/** Android's window overrides the user's brightness, which stays as it was. */
const overrideBrightness = (on: boolean) =>
    on ? setBrightnessAsync(1) : restoreSystemBrightnessAsync();

let usersOwn: number | null = null;

/** iOS has one brightness for all apps, so the user's has to be put back. */
async function borrowBrightness(on: boolean): Promise<void> {
    if (on) {
        usersOwn ??= await getBrightnessAsync();
        await setBrightnessAsync(1);
    } else if (usersOwn !== null) {
        await setBrightnessAsync(usersOwn);
        usersOwn = null;
    }
}

const inOrder = pLimit(1);

export const display: Display = {
    setAwake,
    setFullBrightness: (on) =>
        inOrder(Platform.OS === 'ios' ? borrowBrightness : overrideBrightness, on),
};
