import assert from 'node:assert/strict';
import { HOUR, MINUTE } from '@/core/rules/units';
import { gif } from '@/testing/sample-images';
import { choose } from './actions';
import { tagOf } from './promises';

/** The number that picks a share of 20 images. */
export const FULL_SHARE = 59;

/** Shares from other apps, and what the user is told of them. */
export function createSharing(model) {
    const { world, photos } = model;
    let last = null;

    function send(pick, promised) {
        const count = pick === FULL_SHARE ? 20 : choose([1, 2, 1, 3], pick);
        const fields = promised
            ? { promised, sharedUntil: promised.expiresAt, latest: promised.expiresAt }
            : { sharedUntil: world.clock.now() + HOUR };
        const sent = Array.from({ length: count }, () => model.newPhoto(fields));
        const contents = sent.map(({ tag }) => [`<${tag}>`, gif(tag)]);
        if (pick % 7 === 6) contents.splice(1, 0, ['empty', new Uint8Array()]);
        last = () => world.deliver(contents, { id: `share-${sent[0].tag}`, promised });
        last();
    }

    function read({ added, problems }) {
        for (const { id, filePath, expiresAt } of added) {
            if (expiresAt <= world.clock.now() || photos.some((it) => it.id === id)) continue;
            const photo = photos[tagOf(world.files.folder.get(filePath)) - 1];
            assert.ok(photo, 'an image was reported as added, and is not there');
            assert.equal(expiresAt, photo.promised?.expiresAt ?? expiresAt);
            Object.assign(photo, { owedUntil: expiresAt, latest: expiresAt });
        }
        for (const problem of problems) {
            for (const [, tag] of problem.matchAll(/<(\d+)>/g)) photos[tag - 1].reported = true;
            model.unnamedInReports += Number(/and (\d+) more/.exec(problem)?.[1] ?? 0);
        }
    }

    return {
        /** Android opens the app with the share. */
        share: (pick) => send(pick, null),
        /** iOS's extension confirms the share by itself, whether or not the app runs. */
        shareInSheet(pick) {
            const receivedAt = world.clock.now();
            send(pick, {
                receivedAt,
                expiresAt: receivedAt + world.shares.lifetimeMinutes * MINUTE,
            });
        },
        shareAgain: () => last?.(),

        /** The app answers for an image from its first write about it. */
        takeNote(reports) {
            const listed = world.records.values.get('scraps/imported') ?? '';
            for (const [, tag] of listed.matchAll(/<(\d+)>/g)) photos[tag - 1].listed = true;
            for (const report of reports.splice(0)) read(report);
            if (model.isDisturbed() || !world.core) return;
            for (const photo of photos) photo.listed ||= photo.step === model.step;
        },
    };
}
