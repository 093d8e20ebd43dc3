import assert from 'node:assert/strict';
import { HOUR } from '@/core/rules/units';
import { assertSame } from './promises';

/** What a tap and each button must open. */
function linksFor({ scrap, reminder }) {
    const kinds = ['top-up', 'done', ...(scrap.lat === null ? [] : ['navigate'])];
    return [
        `scraps://scrap/${scrap.id}`,
        ...kinds.map((it) => `scraps://reminder/${reminder.id}/${it}`),
    ];
}

const linksIn = ({ link, buttons }) => [link, ...buttons.map((button) => button.link)];

function checkAlerts(world, standing, now) {
    const waiting = [...world.alerts.waiting.values()].filter(({ kind }) => kind !== 'last-call');
    assertSame(
        waiting.map((alert) => [alert.at, alert.body, linksIn(alert)]),
        standing.flatMap((record) =>
            [record.reminder.alertAt, record.reminder.fireAt]
                .map(Date.parse)
                .filter((at) => at > now)
                .map((at) => [at, record.scrap.note ?? 'Tap to see your photo.', linksFor(record)])
        ),
        'the waiting alerts differ from the records'
    );
    for (const [id, { kind }] of world.alerts.showing) {
        const owned = standing.some(({ reminder }) => id.startsWith(reminder.notificationId));
        assert.ok(owned || kind === 'last-call', 'a stale alert shows');
    }
}

function checkCountdowns(world, running) {
    assertSame(
        [...world.countdowns.active].map(([id, it]) => [id, it.title, it.fireAt, linksIn(it)]),
        running.map((record) => [
            record.reminder.liveActivityId,
            record.scrap.note ?? 'Parking time',
            Date.parse(record.reminder.fireAt),
            linksFor(record),
        ]),
        'the countdowns differ from the records'
    );
}

/** `ends` are the deadlines of the photos that are owed a notice. */
function checkLastCalls({ world, lastCallsGiven }, ends, now) {
    const waiting = [...world.alerts.waiting.values()].filter(({ kind }) => kind === 'last-call');
    const covers = (at, end) => at + HOUR <= end && end < at + 2 * HOUR;
    for (const { at, text } of waiting) {
        assert.ok(ends.includes(at + HOUR), 'a last call comes when no photo has an hour left');
        const count = ends.filter((end) => covers(at, end)).length;
        assert.equal(Number.parseInt(text, 10), count, 'a last call miscounts');
    }
    const times = [...lastCallsGiven, ...waiting.map(({ at }) => at)];
    for (const end of ends) {
        const notices = times.filter((at) => covers(at, end)).length;
        assert.ok(notices <= 1, 'a photo gets two last calls');
        assert.ok(notices === 1 || end < now + 2 * HOUR, 'a photo gets no last call');
    }
}

/** Holds whenever the app is open and nothing has failed since it last caught up. */
export function checkSystem(model, records) {
    const { world } = model;
    const now = world.clock.now();
    const { settings } = world.core.state.getState();
    const active = records.filter(({ scrap }) => scrap.state === 'active');
    const standing = active.filter(({ reminder }) => reminder && reminder.state !== 'cancelled');
    const running = standing.filter(({ reminder }) => Date.parse(reminder.fireAt) > now);
    const endOf = ({ scrap }) => Date.parse(scrap.expiresAt);
    const unsaved = active.filter(
        (it) => !it.scrap.savedToLibrary && endOf(it) - Date.parse(it.scrap.createdAt) > HOUR
    );

    checkAlerts(world, standing, now);
    checkCountdowns(world, settings.liveCountdownEnabled ? running : []);
    checkLastCalls(model, settings.lastCallEnabled ? unsaved.map(endOf) : [], now);
    assert.ok(world.eraser.alarmAt <= Math.min(...records.map(endOf)), 'the eraser would be late');
    assert.equal(world.shares.lifetimeMinutes, settings.defaultLifetimeMinutes);
}
