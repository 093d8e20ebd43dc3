import type { AlertDetails } from '../ports/alerts';
import type { Countdown } from '../ports/countdowns';
import type { Entry, Reminder, Scrap, Settings } from '../records/schema';
import { lastCalls } from '../rules/last-call';
import { isLive } from '../rules/lifetime';
import { type ButtonKind, GRID_LINK, linkButton, scrapLink } from '../rules/links';
import { remindedEntries } from '../rules/meter';
import { reminderTitle, runningReminder, stateAt } from '../rules/reminders';
import { MINUTE } from '../rules/units';

interface Alert {
    id: string;
    at: number;
    text: string;
    details: AlertDetails;
    /** Its time has come, so it is neither set nor cancelled: Android may be about to deliver it. */
    due: boolean;
}

function linksOf(scrap: Scrap, reminder: Reminder) {
    const kinds: ButtonKind[] =
        scrap.lat === null ? ['top-up', 'done'] : ['top-up', 'done', 'navigate'];
    const buttons = kinds.map((kind) => linkButton(reminder.id, kind));
    return { link: scrapLink(scrap.id), buttons };
}

function reminderAlerts(scrap: Scrap, reminder: Reminder, now: number): Alert[] {
    const { id, notificationId, alertAt, fireAt } = reminder;
    const state = stateAt(reminder, now);
    const alert = (kind: 'soon' | 'up', at: number, text: string, due: boolean): Alert => {
        const body = scrap.note ?? 'Tap to see your photo.';
        const details = { kind, body, ...linksOf(scrap, reminder) };
        return { id: `${notificationId ?? id}:${kind}`, at, text, details, due };
    };
    const gap = Math.floor((fireAt - alertAt) / MINUTE);
    return [
        alert('soon', alertAt, `Parking time ends in ${gap} min`, state !== 'scheduled'),
        alert('up', fireAt, "Time's up", state === 'done'),
    ];
}

function lastCallAlerts(entries: readonly Entry[], settings: Settings, now: number): Alert[] {
    return lastCalls(entries, settings).flatMap(({ at, cutoffAt, scraps }): Alert[] => {
        const [first, ...more] = scraps.filter((scrap) => isLive(scrap, now));
        if (!first) return [];
        const one = more.length === 0;
        const details: AlertDetails = {
            kind: 'last-call',
            body: `Tap to keep or save ${one ? 'it' : 'them'}.`,
            link: one ? scrapLink(first.id) : GRID_LINK,
            buttons: [],
        };
        const text = one ? '1 photo goes soon' : `${more.length + 1} photos go soon`;
        const due = at <= now || cutoffAt === settings.lastCallCutoffAt;
        return [{ id: `last-call:${cutoffAt}`, at, text, details, due }];
    });
}

const soonestFirst = (a: Alert, b: Alert) => a.at - b.at;

/** The alerts that the records call for, those that matter most first. */
export function wantedAlerts(entries: readonly Entry[], settings: Settings, now: number): Alert[] {
    const ofReminders = remindedEntries(entries).flatMap(({ scrap, reminder }) =>
        isLive(scrap, now) ? reminderAlerts(scrap, reminder, now) : []
    );
    return [...ofReminders.sort(soonestFirst), ...lastCallAlerts(entries, settings, now)];
}

/** The countdowns that the records call for. Soonest first, since iOS takes only a few. */
export function wantedCountdowns(entries: readonly Entry[], settings: Settings, now: number) {
    const wanted: { reminder: Reminder; countdown: Countdown }[] = [];
    if (!settings.liveCountdownEnabled) return wanted;
    for (const entry of remindedEntries(entries)) {
        const { scrap } = entry;
        const reminder = runningReminder(entry, now);
        if (!reminder || !isLive(scrap, now)) continue;
        const { setAt, fireAt } = reminder;
        const countdown = {
            title: reminderTitle(scrap),
            setAt,
            fireAt,
            ...linksOf(scrap, reminder),
        };
        wanted.push({ reminder, countdown });
    }
    return wanted.sort((a, b) => a.reminder.fireAt - b.reminder.fireAt);
}
