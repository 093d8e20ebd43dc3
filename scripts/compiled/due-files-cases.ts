import fc from 'fast-check';
import { inboxName, markerName, partName, photoName, thumbName } from '@/core/records/file-names';
import { ZERO } from '@/core/records/markers';
import { HOUR } from '@/core/rules/units';

export const NOW = Date.UTC(2027, 2, 2, 9);

export const A = '0a0a0a0a-1111-4111-8111-aaaaaaaaaaaa';
export const B = '0b0b0b0b-2222-4222-8222-bbbbbbbbbbbb';
const C = '0c0c0c0c-3333-4333-8333-cccccccccccc';

export const photo = (id: string) =>
    photoName({ id, createdAt: NOW - HOUR, source: 'camera', extension: 'jpg' });

export const scrap = (id: string, deadline: number) => [
    markerName(id, deadline),
    photo(id),
    thumbName(id),
];

const NO_MARKERS = [
    `${A}.due`,
    `${A}.-5.due`,
    `${A}.+5.due`,
    `${A}.1e3.due`,
    `${A}.5.due.tmp`,
    `${A}.${'9'.repeat(20)}.due`,
    'notes.5.due',
    '.5.due',
];

/** Of a folder that holds `go` and `stay`, the second is left, with a zero marker for each `claimed`. */
export const CASES: Record<string, { go?: string[]; stay?: string[]; claimed?: string[] }> = {
    'an empty folder stays empty': {},
    'a photo stays until its deadline': { stay: scrap(A, NOW + 1) },
    'a photo goes at its deadline': { go: scrap(A, NOW), claimed: [A] },
    'only those that are due go': {
        go: scrap(B, NOW - HOUR),
        stay: [...scrap(A, NOW + 2 * HOUR), ...scrap(C, NOW + HOUR)],
        claimed: [B],
    },
    'an erase that was cut short is finished': { go: scrap(A, ZERO), claimed: [A] },
    'a zero marker wins over a later one': {
        go: [...scrap(A, NOW + HOUR), markerName(A, ZERO)],
        claimed: [A],
    },
    'the later of two markers wins': { stay: [...scrap(A, NOW + HOUR), markerName(A, NOW - 1)] },
    'two markers that are due become one': {
        go: [...scrap(A, NOW - 1), markerName(A, NOW - 2)],
        claimed: [A],
    },
    'deadlines are compared as numbers': { stay: [...scrap(A, NOW * 10), markerName(A, 9)] },
    'a share that waits in the inbox goes by its marker': {
        go: [markerName(A, NOW), inboxName(A, NOW - HOUR)],
        stay: [markerName(B, NOW + 1), inboxName(B, NOW - HOUR)],
        claimed: [A],
    },
    'a half-copied share goes by its marker': {
        go: [markerName(A, NOW), partName(A)],
        stay: [markerName(B, NOW + 1), partName(B)],
        claimed: [A],
    },
    'files with no marker are left for the app': { stay: [photo(A), partName(B), inboxName(C, 1)] },
    'a name that only looks like a marker erases nothing': { stay: [photo(A), ...NO_MARKERS] },
};

const NAMES = [A, B, C].flatMap((id) => [
    ...[ZERO, 1, NOW - 1, NOW, NOW + 1, NOW + HOUR].map((at) => markerName(id, at)),
    ...[photo(id), thumbName(id), partName(id), inboxName(id, NOW), `${id}.007.due`, id],
]);

export const RANDOM_FOLDERS = fc.sample(fc.subarray([...NAMES, ...NO_MARKERS], { maxLength: 16 }), {
    seed: 1,
    numRuns: 300,
});
