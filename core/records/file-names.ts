export const ID_PATTERN = '[0-9a-f]{8}(?:-[0-9a-f]{4}){3}-[0-9a-f]{12}';

/** The native erasers read these names too: see docs/stored-format.md before changing one. */
export const markerName = (id: string, deadline: number) => `${id}.${deadline}.due`;

export const thumbName = (id: string) => `${id}.thumb.jpg`;

/** A shared file that is still being copied. */
export const partName = (id: string) => `${id}.part`;

export interface PhotoFile {
    id: string;
    createdAt: number;
    source: 'camera' | 'share';
    extension: string;
}

/** Says enough to rebuild a lost record. */
export const photoName = ({ id, createdAt, source, extension }: PhotoFile) =>
    `${id}.${createdAt}.${source}.${extension}`;

/** A shared file that is whole, and waits to be examined. */
export const inboxName = (id: string, receivedAt: number) => `${id}.${receivedAt}.inbox`;

interface InboxFile {
    id: string;
    receivedAt: number;
    /** As release 1.0.0 named it, with more fields and no marker beside it. */
    unmarked: boolean;
}

type StoredFile =
    | { kind: 'marker'; id: string; deadline: number }
    | { kind: 'thumb' | 'other'; id: string }
    | ({ kind: 'photo' } & PhotoFile)
    | ({ kind: 'inbox' } & InboxFile);

const DATED = new RegExp(
    `^${ID_PATTERN}\\.(\\d{1,15})\\.(?:due|(camera|share)\\.(\\w+)|(inbox(?:\\..+)?))$`
);

export function parseFileName(name: string): StoredFile {
    const [id = ''] = name.split('.', 1);
    const match = DATED.exec(name);
    if (!match) return { kind: name === thumbName(id) ? 'thumb' : 'other', id };
    const [, digits, source, extension = '', inbox] = match;
    const time = Number(digits);
    if (source === 'camera' || source === 'share') {
        return { kind: 'photo', id, createdAt: time, source, extension };
    }
    if (inbox) return { kind: 'inbox', id, receivedAt: time, unmarked: inbox !== 'inbox' };
    return { kind: 'marker', id, deadline: time };
}
