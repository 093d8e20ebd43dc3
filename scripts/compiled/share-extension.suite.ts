import assert from 'node:assert/strict';
import fs from 'node:fs';
import { join } from 'node:path';
import { before, beforeEach, describe, it } from 'node:test';
import { causeOf, MissingFile } from '@/core/errors';
import type { Delivery } from '@/core/ports/shares';
import { DEFAULT_SETTINGS, LIFETIME_MINUTES } from '@/core/records/schema';
import { imageFacts } from '@/core/rules/image-facts';
import { requireSetClock } from '@/core/rules/lifetime';
import { MAX_IMAGE_BYTES, MAX_SHARED_IMAGES, requireImageSize } from '@/core/rules/limits';
import { spanText } from '@/core/rules/time-left';
import { DAY, HOUR, MINUTE } from '@/core/rules/units';
import { collectFrom, LIFETIME_FILE, SHARE_FOLDER } from '@/platform/shares/share-folder';
import { read, scratchFolder } from '../native/project';
import { compileSwift, run } from './compile';

const NOW = Date.UTC(2027, 2, 2, 9);
const NOTHING = 'Nothing was added';

let extension: string;
let group: string;
let sender: string;

const inFolder = (name = '') => join(group, SHARE_FOLDER, name);
const list = () => (fs.existsSync(inFolder()) ? fs.readdirSync(inFolder()) : []);
const publish = (minutes: number) => fs.writeFileSync(join(group, LIFETIME_FILE), `${minutes}`);

function item(name: string, content: string | Uint8Array, kind = 'file'): string {
    fs.writeFileSync(join(sender, name), content);
    return `${kind}\t${join(sender, name)}`;
}

const gifs = (count: number) => Array.from({ length: count }, (_, at) => `GIF89a ${at}`);
const itemsOf = (contents: string[]) => contents.map((content, at) => item(`${at}.gif`, content));

/** Gives the lines that the sheet shows. */
const share = (items: string[], { at = NOW, killAtStep = -1 } = {}) =>
    run(extension, [group, `${at}`, `${killAtStep}`], items.join('\n'));

const collect = (now: number) =>
    collectFrom(
        {
            list,
            text: (name) => read(inFolder(name)),
            copyIn: (name, path) => fs.promises.copyFile(inFolder(name), path),
            remove: (name) => fs.rmSync(inFolder(name), { force: true }),
        },
        now
    );

function contentsOf(delivery?: Delivery): Promise<string[]> {
    const copies = (delivery?.files ?? []).map(async (file, at) => {
        await file.copyTo(join(sender, `copy-${at}`));
        return read(sender, `copy-${at}`);
    });
    const missing = (error: unknown) => (error instanceof MissingFile ? 'missing' : String(error));
    return Promise.all(copies.map((copy) => copy.catch(missing)));
}

/** The words in which the app itself refuses. */
function refusalOf(check: () => unknown): string {
    try {
        check();
    } catch (error) {
        return causeOf(error);
    }
    return assert.fail('The app does not refuse this');
}

describe("The share extension's Swift, against the app's reader", () => {
    before(() => {
        extension = compileSwift('ShareWriterDriver', 'plugins/share-extension/ShareWriter.swift');
    });
    beforeEach(() => {
        [group, sender] = [scratchFolder(), scratchFolder()];
    });

    it('hands over a full share in order, until it is released', async () => {
        const sent = gifs(MAX_SHARED_IMAGES);
        assert.deepEqual(share(itemsOf(sent)), ['Added 20 – expires in 24h']);
        const [delivery] = collect(NOW);
        const expiresAt = NOW + DEFAULT_SETTINGS.defaultLifetimeMinutes * MINUTE;
        assert.deepEqual(delivery?.promised, { receivedAt: NOW, expiresAt });
        assert.deepEqual(await contentsOf(delivery), sent);
        assert.equal(collect(NOW)[0]?.id, delivery.id);
        await delivery.release();
        assert.deepEqual([list(), read(sender, '0.gif')], [[], sent[0]]);
    });

    it('states each published lifetime as the app does, and gives each share its own', () => {
        const promised = LIFETIME_MINUTES.map((minutes, index) => {
            publish(minutes);
            const receivedAt = NOW + index;
            assert.deepEqual(share(itemsOf(gifs(1)), { at: receivedAt }), [
                `Added 1 – expires in ${spanText(minutes * MINUTE)}`,
            ]);
            return { receivedAt, expiresAt: receivedAt + minutes * MINUTE };
        });
        const waitingAt = (now: number) => collect(now).map((delivery) => delivery.promised);
        assert.deepEqual(waitingAt(NOW + HOUR - 1), promised);
        assert.deepEqual(waitingAt(NOW + HOUR), promised.slice(1));
        assert.deepEqual(waitingAt(NOW + 6 * DAY), promised.slice(3));
        assert.deepEqual([waitingAt(NOW + 8 * DAY), list()], [[], []]);
    });

    it("leaves no bytes after the Swift eraser, once a share's time has run out", () => {
        const eraser = compileSwift('DueFilesDriver', 'modules/scraps-native/ios/DueFiles.swift');
        const bytesLeftAt = (now: number) => {
            run(eraser, [`${now}`], inFolder());
            return list().reduce((sum, name) => sum + fs.statSync(inFolder(name)).size, 0);
        };
        share(itemsOf(gifs(2)));
        share(itemsOf(gifs(5)), { killAtStep: 6 });
        assert.equal(bytesLeftAt(NOW), bytesLeftAt(NOW + DAY - 1));
        assert.equal(collect(NOW + DAY - 1).length, 2);
        assert.equal(bytesLeftAt(NOW + DAY), 0);
        assert.deepEqual([collect(NOW + DAY), list()], [[], []]);
    });

    it('leaves each image whole or missing, at whichever one it is killed', async () => {
        const sent = gifs(MAX_SHARED_IMAGES);
        const items = itemsOf(sent);
        const counts = new Set<number>();
        for (let killAtStep = 2; share(items, { killAtStep }).length === 0; killAtStep++) {
            assert.deepEqual(collect(NOW + MINUTE), [], 'It may still be copying');
            const [delivery] = collect(NOW + 2 * MINUTE);
            const arrived = await contentsOf(delivery);
            const whole = arrived.filter((content) => content !== 'missing').length;
            assert.deepEqual(arrived, [...sent].fill('missing', whole));
            counts.add(whole);
            await delivery?.release();
            assert.deepEqual(list(), []);
        }
        assert.equal(counts.size, sent.length);
    });

    it('takes every format that the app does, as a file, a link or data, under any name', () => {
        const heif = ['heic', 'heix', 'mif1', 'avif'].map((brand) => `....ftyp${brand}`);
        const heads = ['\xff\xd8\xff', '\x89PNG', 'RIFF....WEBP', 'II*\0', 'MM\0*', ...heif];
        const formats = heads.map((head, at) => item(`${at}`, Buffer.from(head, 'latin1'), 'data'));
        const odd = '"a\\b" é 駐車 %20.due';
        fs.symlinkSync(join(sender, odd), join(sender, 'link'));
        const items = [item(odd, 'GIF89a'), `file\t${join(sender, 'link')}`, ...formats];
        assert.deepEqual(share(items), ['Added 11 – expires in 24h']);
        assert.equal(collect(NOW)[0]?.files[0]?.name, odd);
        assert.ok(list().every((name) => fs.lstatSync(inFolder(name)).isFile()));
    });

    it('names each item that it refuses, and adds the rest', async () => {
        const huge = item('huge.gif', 'GIF89a');
        fs.truncateSync(join(sender, 'huge.gif'), MAX_IMAGE_BYTES + 1);
        const bad = [item('a.pdf', '%PDF', 'other'), item('b.png', '<svg/>'), item('c.png', '')];
        const lost = `data\t${join(sender, 'gone.png')}`;
        assert.deepEqual(share([...bad, ...itemsOf(gifs(2)), huge, lost]), [
            'Added 2 – expires in 24h',
            '“a.pdf” is not an image.',
            `“b.png” ${refusalOf(() => imageFacts(new TextEncoder().encode('<svg/>')))}.`,
            '“c.png” is empty.',
            `“huge.gif” ${refusalOf(() => requireImageSize(MAX_IMAGE_BYTES + 1))}.`,
            '“gone.png” could not be read.',
        ]);
        assert.deepEqual(await contentsOf(collect(NOW)[0]), gifs(2));
        assert.equal(list().length, 4);
    });

    it('refuses a format that only starts like HEIC, as the app would', () => {
        const raw = '....ftypcrx ';
        assert.deepEqual(share([item('a.cr3', raw)]), [
            NOTHING,
            `“a.cr3” ${refusalOf(() => imageFacts(new TextEncoder().encode(raw)))}.`,
        ]);
    });

    it("copies a file's bytes, and none of the limits on reading it", () => {
        const items = itemsOf(gifs(2));
        fs.chmodSync(join(sender, '0.gif'), 0o400);
        share(items);
        const copies = list().filter((name) => /\.\d$/.test(name));
        const [limited, usual] = copies.sort().map((name) => fs.statSync(inFolder(name)).mode);
        assert.deepEqual([copies.length, limited], [2, usual]);
    });

    it('takes a file of exactly the largest size', () => {
        const largest = item('largest.gif', 'GIF89a');
        fs.truncateSync(join(sender, 'largest.gif'), MAX_IMAGE_BYTES);
        assert.deepEqual(share([largest]), ['Added 1 – expires in 24h']);
    });

    it('refuses a whole share with its cause, and leaves the app nothing', () => {
        const tooEarly = Date.UTC(2025, 0, 1) - 1;
        assert.deepEqual(
            [
                share(itemsOf(gifs(MAX_SHARED_IMAGES + 1))),
                share([item('a.txt', 'Words', 'other')]),
                share(itemsOf(gifs(1)), { at: tooEarly }),
                share([item('c.png', '')]),
            ],
            [
                [NOTHING, 'Share up to 20 images at a time. None of these 21 was added.'],
                [NOTHING, 'Only images can be added.'],
                [NOTHING, refusalOf(() => requireSetClock(tooEarly))],
                [NOTHING, '“c.png” is empty.'],
            ]
        );
        assert.deepEqual([collect(NOW), list()], [[], []]);
    });

    it('confirms nothing when it cannot write', () => {
        fs.writeFileSync(inFolder(), 'in the way');
        assert.deepEqual(share(itemsOf(gifs(1))), [NOTHING, 'The share could not be stored.']);
    });
});
