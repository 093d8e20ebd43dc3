import assert from 'node:assert/strict';
import { DAY, HOUR, MINUTE } from '@/core/rules/units';
import { gif } from '@/testing/sample-images';

export const SPANS = [500, 7000, 5 * MINUTE, 55 * MINUTE, HOUR, 5 * HOUR, DAY - 1, DAY];
const REMINDERS = [5, 60, 120, 1440];

export const choose = (list, pick) => list[pick % list.length];

/** What a user does in the open app. Each takes the step's number, which picks its details. */
export function userActions(model) {
    const { world, photos, expectAnswer } = model;
    const { clock } = world;
    const core = () => world.core;

    /** Mostly those in view, but also some that have gone. */
    function candidates(pick) {
        const known = photos.filter(({ id }) => id !== undefined);
        return pick % 5 === 4 ? known : known.filter(({ gone }) => !gone);
    }
    const one = (pick) => [choose(candidates(pick), pick) ?? []].flat();
    const some = (pick) => (pick % 3 === 2 ? candidates(pick) : one(pick));
    const idsOf = (chosen) => chosen.map(({ id }) => id);

    function reminderTime(pick) {
        const minutes = choose(REMINDERS, pick);
        return pick % 3 === 1 ? { until: clock.now() + (minutes - 1) * MINUTE } : { minutes };
    }

    /** `most` gives the deadline that the action may store even if it is killed before it answers. */
    function lengthen(chosen, action, most, check = () => {}) {
        if (chosen.length === 0) return;
        const before = chosen.map(({ latest }) => latest);
        for (const photo of chosen) photo.latest = Math.max(photo.latest, most(photo.latest));
        expectAnswer(action(...idsOf(chosen)), (result) => {
            chosen.forEach((photo, index) => {
                const done = result?.done?.find(({ scrap }) => scrap.id === photo.id) ?? result;
                const expiresAt = (done?.scrap ?? done)?.expiresAt;
                photo.owedUntil = expiresAt ?? photo.owedUntil;
                photo.latest = expiresAt ?? before[index];
            });
            if (result) check(result);
        });
    }

    const pastAnyReminder = () => clock.now() + 40 * DAY;

    const actions = {
        capture(pick) {
            const photo = model.newPhoto();
            const { effect } = model.run;
            const take = () => effect('take', () => world.take(gif(photo.tag)));
            const time = pick % 7 < 4 ? reminderTime(pick) : null;
            expectAnswer(
                core().capture(take, time),
                (entry) => {
                    if (!entry) return;
                    const { id, expiresAt, createdAt } = entry.scrap;
                    Object.assign(photo, { id, owedUntil: expiresAt, latest: expiresAt });
                    const fireAt = time?.until ?? createdAt + time?.minutes * MINUTE;
                    assert.equal(
                        entry.reminder?.fireAt,
                        fireAt >= createdAt + 5 * MINUTE ? fireAt : undefined
                    );
                },
                'take'
            );
        },
        extend: (pick) => lengthen(one(pick), core().extend, (latest) => latest + DAY),
        keep: (pick) =>
            lengthen(
                some(pick),
                (...ids) => core().keepFor(ids, 3),
                () => clock.now() + 3 * DAY
            ),
        remind(pick) {
            const time = reminderTime(pick);
            lengthen(
                one(pick),
                (id) => core().setReminder(id, time),
                pastAnyReminder,
                ({ reminder }) =>
                    assert.equal(
                        reminder.fireAt,
                        time.until ?? reminder.setAt + time.minutes * MINUTE
                    )
            );
        },
        topUp: (pick) => lengthen(one(pick), (id) => core().topUpReminder(id, 30), pastAnyReminder),
        cancel(pick) {
            for (const { id } of one(pick)) expectAnswer(core().cancelReminder(id));
        },
        /** A button on the lock screen, or the link of one that has already acted. */
        button(pick) {
            const [photo] = one(pick);
            const stale = pick % 4 === 3 && photo?.usedLink;
            const reminderId = stale || world.entry(photo?.id)?.reminder?.id;
            if (!reminderId) return;
            const kind = choose(['top-up', 'done', 'navigate'], pick);
            const press = () => core().pressButton(reminderId, kind);
            lengthen([photo], press, pastAnyReminder, ({ reminder }) => {
                assert.ok(reminderId !== photo.usedLink, 'a link acted twice');
                assert.equal(reminder.state === 'cancelled', kind === 'done');
                assert.equal(reminder.id !== reminderId, kind === 'top-up');
                if (kind !== 'navigate') photo.usedLink = reminderId;
            });
        },
        note(pick) {
            const note = choose(['P3 row F', 'Laundry', null], pick);
            for (const photo of one(pick)) {
                photo.notes.push(note);
                expectAnswer(core().setNote(photo.id, note ?? ''), (entry) => {
                    if (entry) photo.notes = [note];
                });
            }
        },
        save: (pick) => expectAnswer(core().saveToLibrary(idsOf(some(pick))), undefined, 'add'),
        delete(pick) {
            const chosen = some(pick);
            const before = chosen.map(({ mayBeDeleted }) => mayBeDeleted);
            const { visit } = model;
            for (const photo of chosen) photo.mayBeDeleted = true;
            expectAnswer(core().deleteScraps(idsOf(chosen)), (outcome) =>
                chosen.forEach((photo, index) => {
                    if (outcome?.done.some(({ scrap }) => scrap.id === photo.id)) {
                        Object.assign(photo, { gone: true, undoUntil: outcome.undoUntil, visit });
                    } else photo.mayBeDeleted = before[index];
                })
            );
        },
        /** It is also tried too late, and after the app was left, when it must do nothing. */
        undo() {
            const deleted = photos.filter(({ gone, undoUntil }) => gone && undoUntil);
            const inTime = deleted.filter(model.canUndo);
            for (const photo of inTime) photo.gone = false;
            expectAnswer(core().undoDelete(idsOf(deleted)), (outcome) => {
                for (const photo of inTime) {
                    const back = outcome?.done.some(({ scrap }) => scrap.id === photo.id);
                    assert.ok(back || model.isDisturbed(), 'Undo did not bring a photo back');
                    Object.assign(
                        photo,
                        back ? { mayBeDeleted: false, undoUntil: 0 } : { gone: true }
                    );
                }
            });
        },
        toggle: (pick) =>
            expectAnswer(core().saveSettings({ liveCountdownEnabled: pick % 2 === 0 })),
        lastCall(pick) {
            const lastCallEnabled = !core().state.getState().settings.lastCallEnabled;
            if (!lastCallEnabled && pick % 2) return;
            model.lastCallsGiven.length = 0;
            expectAnswer(core().saveSettings({ lastCallEnabled }));
        },
        lifetime: (pick) =>
            expectAnswer(
                core().saveSettings({ defaultLifetimeMinutes: choose([60, 360, 60, 1440], pick) })
            ),
        /** A fix lands, maybe while its Scrap is being deleted. */
        fix(pick) {
            if (pick % 4 === 1) actions.delete(pick);
            world.locator.report({ lat: 1, lon: 2, accuracyM: 10, at: clock.now() });
            clock.advance(500);
            if (pick % 4 === 2) queueMicrotask(() => world.core && actions.delete(pick));
        },
        sweep: () => void core().catchUp().catch(world.warn),
        /** Time has passed, and another action takes its turns between those of two sweeps. */
        crowd(pick) {
            clock.advance(choose(SPANS, pick));
            const other = choose(['capture', 'extend', 'delete', 'undo', 'keep'], pick);
            for (const name of ['sweep', other, 'sweep']) if (world.core) actions[name](pick);
        },
    };
    return actions;
}
