/** The countdowns as a user meets them, on either phone. */
import { Platform } from 'react-native';
import { emitLink } from './app-state';
import { shade } from './scraps-native';
import { system } from './system';
import { activityKit } from './widgets';

const isIos = Platform.OS === 'ios';

/** Android's removes itself at zero. A Live Activity stays until the app ends it. */
export const countdownsShown = () =>
    isIos
        ? [...activityKit.activities].map(([id, { props, url }]) => ({ id, link: url, ...props }))
        : [...shade.showing]
              .map(([id, countdown]) => ({ id, ...countdown }))
              .filter(({ fireAt }) => fireAt > Date.now());

/** Taps the countdown, or its button of that label. The link waits for an app that is closed. */
export function pressOnCountdown(label, countdown = countdownsShown()[0]) {
    const target = label ? countdown.buttons.find((button) => button.label === label) : countdown;
    if (!target) throw new Error(`The countdown has no button "${label}"`);
    system.launchUrl = target.link;
    emitLink({ url: target.link });
}

export function swipeCountdown({ id } = countdownsShown()[0]) {
    if (isIos) activityKit.activities.delete(id);
    else shade.end(id);
}
