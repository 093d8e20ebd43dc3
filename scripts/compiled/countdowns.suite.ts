import assert from 'node:assert/strict';
import { readdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { describe, it } from 'node:test';
import type { Countdown } from '@/core/ports/countdowns';
import { linkButton, scrapLink } from '@/core/rules/links';
import { DEFAULT_TITLE } from '@/core/rules/reminders';
import { HOUR } from '@/core/rules/units';
import { createShadeStandIn } from '@/testing/native/android-shade';
import { scratchFolder } from '../native/project';
import { runKotlin } from './compile';

/** `update` and `end` act on the first that was started. `clear` empties the shade with no notice. */
type Step =
    | ['start' | 'update', Countdown]
    | ['at', number]
    | ['allow', boolean]
    | ['end' | 'list' | 'boot' | 'clear'];

const parking: Countdown = {
    title: DEFAULT_TITLE,
    link: scrapLink('a'),
    buttons: [],
    setAt: 0,
    fireAt: HOUR,
};
const laundry = { ...parking, title: 'Laundry', fireAt: 2 * HOUR };
const named = {
    ...parking,
    title: '12 <b>P3</b> "row" \\n 🚗',
    buttons: [linkButton('r', 'top-up'), linkButton('r', 'navigate')],
};

const start = (countdown = parking): Step => ['start', countdown];
const at = (time: number): Step => ['at', time];
const allow = (allowed: boolean): Step => ['allow', allowed];
const RENAME: Step = ['update', named];
const SWIPE: Step = ['end'];
const FORCE_STOP: Step = ['clear'];
const OPEN_APP: Step = ['list'];
const REBOOT: Step[] = [['clear'], ['boot']];

/** The steps, then what is said along the way and what shows in the end. */
const CASES: Record<string, [Step[], (string | Countdown)[]]> = {
    'one returns when the app opens after a force stop': [
        [start(), FORCE_STOP, OPEN_APP],
        ['listed 1', parking],
    ],
    'one returns after a reboot, with its latest title and buttons': [
        [start(), RENAME, ...REBOOT],
        [named],
    ],
    'an update changes only the one named': [
        [start(), start(laundry), RENAME],
        [named, laundry],
    ],
    'a swiped one stays away through an update, a force stop and a reboot': [
        [start(), start(laundry), SWIPE, RENAME, FORCE_STOP, OPEN_APP, ...REBOOT],
        ['listed 1', laundry],
    ],
    'an update that comes before the news of a swipe shows nothing': [
        [start(), ['clear'], RENAME],
        [],
    ],
    'one returns up to its last moment': [[start(), at(HOUR - 1), ...REBOOT], [parking]],
    'one that ended while the phone was off stays away, even if the clock goes back': [
        [start(), start(laundry), at(HOUR), ...REBOOT, at(0), OPEN_APP],
        ['listed 1', laundry],
    ],
    'one that is started after its end never shows': [[at(HOUR), start()], []],
    'none starts while notifications are off': [
        [allow(false), start(), allow(true), OPEN_APP],
        ['Notifications are off', 'listed 0'],
    ],
    'one returns when notifications are turned on again': [
        [start(), allow(false), ['clear'], OPEN_APP, allow(true), OPEN_APP],
        ['listed 1', 'listed 1', parking],
    ],
};

function lineOf(value: string | number | boolean | Countdown): string {
    if (typeof value !== 'object') return String(value);
    const buttons = value.buttons.flatMap(({ label, link }) => [label, link]);
    return [value.title, value.link, value.fireAt, ...buttons].join('\t');
}

const inKotlin = (steps: Step[], store = scratchFolder()) =>
    runKotlin(
        'CountdownsDriver',
        [store],
        steps.map((step) => step.map(lineOf).join('\t')).join('\n')
    );

function inStandIn(steps: Step[]): string[] {
    const phone = { now: 0, allowed: true };
    const shade = createShadeStandIn(
        () => phone.now,
        () => phone.allowed
    );
    const said: string[] = [];
    let first = '';
    for (const [step, value] of steps) {
        try {
            if (step === 'start') {
                const id = shade.start(value);
                first ||= id;
            }
        } catch (error) {
            said.push((error as Error).message);
        }
        if (step === 'update') shade.update(first, value);
        if (step === 'end') shade.end(first);
        if (step === 'list') said.push(`listed ${shade.restore().length}`);
        if (step === 'boot') shade.restore();
        if (step === 'clear') shade.showing.clear();
        if (step === 'allow') phone.allowed = value;
        if (step === 'at') phone.now = value;
    }
    const showing = [...shade.showing.values()].sort((a, b) => a.fireAt - b.fireAt);
    return [...said, ...showing.map(lineOf)];
}

describe('Which countdowns return, in Kotlin and the stand-in', () => {
    for (const [name, [steps, expected]] of Object.entries(CASES)) {
        it(name, () => {
            assert.deepEqual(inKotlin(steps), expected.map(lineOf));
            assert.deepEqual(inStandIn(steps), expected.map(lineOf));
        });
    }
});

describe("Kotlin's store of countdowns", () => {
    it('reads what release 1.0.0 wrote, and drops what is damaged', () => {
        const store = scratchFolder();
        writeFileSync(join(store, 'old'), `${parking.fireAt} ${parking.link}`);
        writeFileSync(join(store, 'damaged'), '');
        assert.deepEqual(inKotlin([OPEN_APP], store), ['listed 1', lineOf(parking)]);
        assert.deepEqual(readdirSync(store), ['old']);
    });

    it('keeps no note once its countdown has ended', () => {
        const store = scratchFolder();
        inKotlin([start(named), start(laundry), SWIPE, at(2 * HOUR), OPEN_APP], store);
        assert.deepEqual(readdirSync(store), []);
    });

    it('shows nothing that it could not store', () => {
        const missing = join(scratchFolder(), 'missing');
        assert.deepEqual(inKotlin([start()], missing), ['The countdown could not be stored']);
    });
});
