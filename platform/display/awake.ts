import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import pLimit from 'p-limit';

const TAG = 'full-screen-photo';

/** A browser can release a wake lock only once it has granted it. */
const inOrder = pLimit(1);

export const setAwake = (on: boolean) =>
    inOrder(on ? activateKeepAwakeAsync : deactivateKeepAwake, TAG);
