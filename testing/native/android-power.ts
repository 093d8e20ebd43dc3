/** What Android and the local module's receivers do while the app is closed. */
import { groupFiles } from '@/core/rules/due-files';
import { missedEnds } from './android-shade';
import { notifications } from './notifications';
import { shade } from './scraps-native';
import { disk } from './storage';

/** As a force stop does, with no word to the app. */
export function clearShade() {
    shade.showing.clear();
    notifications.showing.clear();
}

/** Alerts that fall due meanwhile are dropped, but for those that the boot receiver announces. */
export function switchOffFor(ms) {
    clearShade();
    const now = Date.now() + ms;
    jest.setSystemTime(now);
    const groups = groupFiles(disk.all().map((uri) => uri.split('/').at(-1)));
    const liveIds = [...groups.values()]
        .filter(({ deadline }) => deadline > now)
        .map(({ id }) => id);
    const waiting = [...notifications.waiting].map(([id, { trigger, content }]) => ({
        id,
        at: trigger.timestamp,
        link: content.data.link,
    }));
    const announced = missedEnds(waiting, liveIds, now);
    for (const { id, at } of waiting) {
        if (at <= now && !announced.includes(id)) notifications.waiting.delete(id);
    }
    notifications.fire(now);
    shade.restore();
}
