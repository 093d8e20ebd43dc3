import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { wantedAlerts } from '@/core/reconcile/wanted';
import { DEFAULT_SETTINGS, newEntry } from '@/core/records/schema';
import { isLive } from '@/core/rules/lifetime';
import { withReminder } from '@/core/rules/reminders';
import { HOUR } from '@/core/rules/units';
import { missedEnds } from '@/testing/native/android-shade';
import { runKotlin } from './compile';
import { A, B, NOW, photo } from './due-files-cases';

function reminded(id: string, note: string, endsIn: number, expiresIn: number) {
    const times = { createdAt: NOW, expiresAt: NOW + expiresIn };
    const entry = newEntry({ id, note, filePath: photo(id), source: 'camera', ...times });
    return withReminder(entry, { id, setAt: NOW, fireAt: NOW + endsIn, leadMinutes: 10 }, NOW);
}

const entries = [reminded(A, 'Car', 2 * HOUR, 24 * HOUR), reminded(B, 'Laundry', HOUR, 6 * HOUR)];

/** As the core sets them, so that a change to their ids or links shows here. */
const alerts = wantedAlerts(entries, { ...DEFAULT_SETTINGS, lastCallEnabled: true }, NOW);
const waiting = alerts.map(({ id, at, details }) => ({ id, at, link: details.link })).reverse();
const words = new Map(alerts.map(({ id, text, details }) => [id, `${text}: ${details.body}`]));

/** How long the phone was off, and what it then announces. */
const CASES: Record<string, [number, string[]]> = {
    'nothing, when only the warning was missed': [HOUR - 1, []],
    'the end, from its very moment': [HOUR, ["Time's up: Laundry"]],
    'each end in order, and no last call': [6 * HOUR - 1, ["Time's up: Laundry", "Time's up: Car"]],
    'nothing about a photo that has gone': [6 * HOUR, ["Time's up: Car"]],
};

describe('What is announced after a boot, in Kotlin and the stand-in', () => {
    for (const [name, [offFor, expected]] of Object.entries(CASES)) {
        it(name, () => {
            const now = NOW + offFor;
            const liveIds = entries.flatMap(({ scrap }) => (isLive(scrap, now) ? scrap.id : []));
            const input = waiting.map((alert) => Object.values(alert).join('\t')).join('\n');
            const announced = runKotlin('MissedEndsDriver', [`${now}`, ...liveIds], input);
            assert.deepEqual(
                announced.map((id) => words.get(id)),
                expected
            );
            assert.deepEqual(missedEnds(waiting, liveIds, now), announced);
        });
    }
});
