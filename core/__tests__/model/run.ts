import assert from 'node:assert/strict';
import { DAY, MINUTE } from '@/core/rules/units';
import { createWorld, settle } from '@/testing/world';
import { choose, SPANS, userActions } from './actions';
import { faultyRun } from './faults';
import { checkAlways, checkErased, checkShares } from './promises';
import { createSharing } from './sharing';
import { checkSystem } from './system';

/**
 * For each photo the model knows only what a user would: the time that it was promised
 * (`owedUntil`), the most it could have been given (`latest`), and whether it went.
 */
function createModel(world) {
    const model = {
        world,
        photos: [],
        run: null,
        step: 0,
        /** Counts the times that the app was left or killed, each of which ends Undo. */
        visit: 0,
        lastCallsGiven: [],
        unnamedInReports: 0,
        unanswered: new Set(),
        broken: [],
        newPhoto(fields) {
            const tag = model.photos.length + 1;
            const photo = {
                tag,
                step: model.step,
                owedUntil: 0,
                latest: Infinity,
                notes: [null],
                ...fields,
            };
            model.photos.push(photo);
            return photo;
        },
        canUndo: ({ gone, visit, undoUntil, owedUntil }) =>
            gone && visit === model.visit && world.clock.now() < Math.min(undoUntil, owedUntil),
        /** An action must answer within its step, unless the one call that it `needs` has stalled. */
        expectAnswer(action, onAnswer = () => {}, needs = null) {
            const call = { run: model.run, needs };
            model.unanswered.add(call);
            action
                .catch(() => undefined)
                .then(
                    (result) => model.unanswered.delete(call) && !call.run.dead && onAnswer(result)
                )
                .catch((error) => model.broken.push(error));
        },
    };
    return model;
}

/** Drives the real core through `steps`, and throws if it breaks a promise. Says what it met. */
export async function runSequence(steps) {
    const world = createWorld();
    const { clock } = world;
    const model = createModel(world);
    const { takeNote, shareInSheet, ...shares } = createSharing(model);
    const actions = { ...userActions(model), ...shares };
    const reports = [];
    const met = { faults: 0, sharedKeys: 0 };
    let undisturbed = true;
    let inView = false;

    const plan = {
        fault: null,
        struck: false,
        /** The next deadline arrives, and Android's eraser with it, in the middle of an action. */
        race() {
            const wait = world.eraser.alarmAt - clock.now();
            if (Number.isFinite(wait)) clock.advance(Math.max(0, wait));
            world.eraser.ring(clock.now());
        },
    };
    model.isDisturbed = () => plan.struck || !undisturbed;

    function pass(ms) {
        for (const { kind, at } of world.alerts.waiting.values()) {
            if (kind === 'last-call' && at <= clock.now() + ms) model.lastCallsGiven.push(at);
        }
        if (model.isDisturbed()) model.lastCallsGiven.length = 0;
        return world.pass(ms);
    }

    function kill() {
        model.run?.kill();
        model.visit++;
    }

    async function launch() {
        kill();
        const run = faultyRun(world, plan);
        model.run = run;
        const launching = world.launch(run.ports);
        world.core?.state.subscribe(({ importReports }, before) => {
            if (!run.dead) reports.push(...importReports.slice(before.importReports.length));
        });
        [undisturbed, inView] = [true, true];
        await launching;
    }

    async function open() {
        if (!world.core) return launch();
        inView = true;
        world.core.enterForeground().catch(world.warn);
        await settle();
    }

    function leave() {
        world.core?.enterBackground();
        inView = false;
        model.visit++;
    }

    function check() {
        if (model.broken.length > 0) throw model.broken[0];
        takeNote(reports);
        for (const { run, needs } of model.unanswered) {
            assert.ok(run.dead || run.stalled.has(needs), 'an action waits on a stalled call');
        }
        checkAlways(model);
        if (!undisturbed || !world.core || !inView) return;
        const records = world.stored();
        checkSystem(model, records);
        checkErased(model, records);
        checkShares(model);
    }

    const events = {
        shareInSheet,
        wait: (pick) => pass(choose(SPANS, pick)),
        eraser: () => world.eraser.ring(clock.now()),
        leave,
        kill,
        relaunch: launch,
        /** The stalled calls take effect after all, which the next sweep must make up for. */
        answer() {
            undisturbed &&= model.run.stalled.size === 0;
            model.run.answer();
        },
        /** With no relaunch, the deadlines and the next sweep make up for what failed or stalled. */
        async recover(pick) {
            plan.fault = null;
            await open();
            for (const minutes of [2, 2]) await pass(minutes * MINUTE);
            if (pick % 2 === 0) model.run.answer();
            await settle();
            await pass(MINUTE);
            checkSystem(model, world.stored());
            await open();
            undisturbed = true;
        },
        async damage(pick) {
            plan.fault = null;
            await launch();
            check();
            kill();
            const filled = [...world.records.values].filter(
                ([key, text]) => text && /records/.test(key)
            );
            const [key, text] = choose(filled, pick) ?? [];
            if (!key) return;
            world.records.values.set(key, text.slice(9));
            const { id } = JSON.parse(text.split('\n')[0]).scrap;
            const photo = model.photos.find((it) => it.id === id);
            Object.assign(photo, { reminded: false, notes: [null] });
        },
    };

    await launch();
    for (const { name, pick, fault } of steps) {
        model.step++;
        if (name in actions && !(world.core && inView)) {
            await open();
            check();
        }
        plan.fault = fault && { ...fault };
        await (events[name] ?? actions[name])(pick);
        await settle();
        await pass(0);
        if (plan.struck) met.faults++;
        undisturbed &&= !plan.struck;
        Object.assign(plan, { fault: null, struck: false });
        check();
        if ([...world.records.values.values()].some((text) => text.includes('\n')))
            met.sharedKeys++;
    }

    model.step++;
    for (const closedFor of [0, 40 * DAY]) {
        kill();
        await pass(closedFor);
        await launch();
        check();
    }
    assert.equal(world.files.folder.size, 0);
    return met;
}
