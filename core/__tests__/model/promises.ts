import assert from 'node:assert/strict';

export const tagOf = (bytes) => bytes?.at(-1);

const idIn = (name) => name.slice(0, 36);

export function assertSame(actual, expected, message) {
    const [a, b] = [actual, expected].map((list) => list.map(String).sort().join('\n'));
    if (a !== b) assert.fail(`${message}:\n${a}\nin place of\n${b}`);
}

function liveByTag(world) {
    const live = new Map();
    for (const entry of world.live()) {
        const tag = tagOf(world.files.folder.get(entry.scrap.filePath));
        assert.ok(tag !== undefined, 'a Scrap shows without its photo');
        assert.ok(!live.has(tag), 'one photo made two Scraps');
        live.set(tag, entry);
    }
    return live;
}

/** Holds at every moment, whatever has failed. */
export function checkAlways({ world, photos }) {
    const now = world.clock.now();
    const names = [...world.files.folder.keys()];
    const marked = new Set(names.filter((name) => name.endsWith('.due')).map(idIn));
    const onDisk = new Set();
    for (const name of names.filter((it) => /\.(camera|share|inbox)/.test(it))) {
        assert.ok(marked.has(idIn(name)), 'a photo has no deadline for the eraser');
        onDisk.add(tagOf(world.files.folder.get(name)));
    }
    const live = world.core?.state.getState().storage === 'ready' ? liveByTag(world) : null;
    for (const photo of photos) {
        const owed = !photo.mayBeDeleted && now < photo.owedUntil;
        if (owed) assert.ok(onDisk.has(photo.tag), 'a photo was erased early');
        if (!live) continue;
        const { scrap, reminder } = live.get(photo.tag) ?? {};
        if (!scrap) {
            assert.ok(!owed, 'a photo was hidden early');
            photo.gone ||= photo.id !== undefined;
            continue;
        }
        assert.ok(!photo.gone, 'a deleted or expired photo came back');
        assert.ok(scrap.expiresAt <= photo.latest, 'a photo is kept for too long');
        assert.ok(scrap.expiresAt >= photo.owedUntil, 'a deadline moved closer');
        assert.ok(reminder || !photo.reminded, 'a reminder was lost');
        assert.ok(photo.notes.includes(scrap.note), 'a note was lost');
        photo.reminded = reminder !== null;
        photo.notes = [scrap.note];
        photo.id = scrap.id;
        photo.owedUntil = scrap.expiresAt;
    }
}

/** Holds whenever the app is open and nothing has failed since it last caught up. */
export function checkErased({ world, photos, canUndo }, records) {
    const kept = [...world.live(), ...photos.filter(canUndo).map(({ id }) => world.entry(id))];
    const expected = kept.flatMap(({ scrap: { id, filePath, thumbPath, expiresAt, state } }) => {
        const until = state === 'active' ? expiresAt : photos.find((it) => it.id === id).undoUntil;
        return [...new Set([filePath, thumbPath]), `${id}.${Math.min(until, expiresAt)}.due`];
    });
    assertSame([...world.files.folder.keys()], expected, 'files were left');
    assertSame(
        ...[records, kept].map((list) => list.map((it) => it.scrap.id)),
        'records were left'
    );
    assert.equal(world.files.outside.size, 0, 'work files were left');
    assert.equal(world.shares.waiting.size, 0, 'a share was left outside the inbox');
    assert.equal(world.background.tasks.size, 0, 'a background task was left open');
}

/** The same. A report may count images that it does not name. */
export function checkShares({ world, photos, unnamedInReports }) {
    const now = world.clock.now();
    const absent = photos.filter((it) => it.id === undefined && now < it.sharedUntil);
    assert.ok(
        !absent.some((it) => it.promised),
        'an image that the share sheet confirmed was lost'
    );
    const unreported = absent.filter((it) => it.listed && !it.reported);
    assert.ok(unreported.length <= unnamedInReports, 'a shared image was lost in silence');
}
