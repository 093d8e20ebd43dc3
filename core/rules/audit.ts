import { thumbName } from '../records/file-names';
import { ZERO } from '../records/markers';
import {
    type Entry,
    newEntry,
    type PendingImport,
    type Settings,
    withScrap,
} from '../records/schema';
import { contentsOf, type FileGroup, groupFiles } from './due-files';
import { MINUTE } from './units';

interface Known {
    entries: ReadonlyMap<string, Entry>;
    pending: readonly PendingImport[];
    settings: Settings;
    inFlight: ReadonlySet<string>;
    now: number;
}

const photoIn = (group?: FileGroup) => group?.files.find((file) => file.kind === 'photo');

const pathsIn = ({ id, files }: FileGroup, filePath: string) => ({
    filePath,
    thumbPath: files.some(({ kind }) => kind === 'thumb') ? thumbName(id) : filePath,
});

/** The record as its files say that it should be. */
function mend(entry: Entry, group: FileGroup | undefined, now: number): Entry {
    const { scrap } = entry;
    const photo = photoIn(group);
    const { filePath, thumbPath } = group && photo ? pathsIn(group, photo.name) : scrap;
    // An expired one is hidden already, and the sweep is on its way.
    if (scrap.state === 'active' && now < scrap.expiresAt && (!photo || group?.deadline === ZERO)) {
        return withScrap(entry, { filePath, state: 'deleted' });
    }
    const same = filePath === scrap.filePath && thumbPath === scrap.thumbPath;
    return same ? entry : withScrap(entry, { filePath, thumbPath });
}

/** A record for a photo that has a live marker and no record. */
function adoptPhoto(group: FileGroup, now: number): Entry | null {
    const photo = photoIn(group);
    const expiresAt = group.deadline ?? ZERO;
    if (!photo || expiresAt <= now) return null;
    const { id, source, createdAt } = photo;
    return newEntry({ id, source, createdAt, expiresAt, ...pathsIn(group, photo.name) });
}

/** The same for an inbox file. Of two, the later counts. */
function adoptImport({ files, deadline }: FileGroup, { settings }: Known): PendingImport | null {
    const [file] = files
        .filter((it) => it.kind === 'inbox')
        .sort((a, b) => b.receivedAt - a.receivedAt);
    if (!file) return null;
    const { id, name: filePath, receivedAt } = file;
    const byDefault = receivedAt + settings.defaultLifetimeMinutes * MINUTE;
    const expiresAt = deadline ?? (file.unmarked ? byDefault : ZERO);
    return { id, name: 'Shared image', filePath, receivedAt, expiresAt };
}

/** What it takes to make the folder and the records agree again, after a kill or a failure. */
export function planAudit(names: Iterable<string>, known: Known) {
    const { entries, inFlight, now } = known;
    const groups = groupFiles(names);
    const pending = new Map(known.pending.map((it) => [it.id, it]));
    const mended = new Map<string, Entry>();
    const foundImports: PendingImport[] = [];

    for (const [id, entry] of entries) {
        const after = mend(entry, groups.get(id), now);
        if (after !== entry) mended.set(id, after);
    }

    /** The Scrap or the import that these files belong to, which is adopted if need be. */
    function ownerOf(group: FileGroup) {
        const entry = mended.get(group.id) ?? entries.get(group.id) ?? adoptPhoto(group, now);
        if (entry && !entries.has(group.id)) mended.set(group.id, entry);
        if (entry) return entry.scrap;
        const waiting = pending.get(group.id) ?? adoptImport(group, known);
        if (!waiting || waiting.expiresAt <= now || group.deadline === ZERO) return null;
        if (!pending.has(group.id)) foundImports.push(waiting);
        return { ...waiting, state: 'active' };
    }

    const deadlines = new Map<string, number>();
    const wrongMarkers: { id: string; expiresAt: number }[] = [];
    /** Files with no owner, by id. Their marker goes after them. */
    const strays = new Map<string, string[]>();
    /** Files that their owner has no use for. */
    const junk: string[] = [];

    for (const group of groups.values()) {
        const { id, deadline } = group;
        const owner = ownerOf(group);
        if (deadline !== null) deadlines.set(id, deadline);
        if (owner?.state === 'active' && deadline !== owner.expiresAt && deadline !== ZERO) {
            wrongMarkers.push(owner);
        }
        if (inFlight.has(id)) continue;
        if (!owner) strays.set(id, contentsOf(group));
        else {
            for (const file of group.files) {
                const counts = file.kind === 'marker' && file.deadline === deadline;
                if (!counts && file.kind !== 'thumb' && file.name !== owner.filePath) {
                    junk.push(file.name);
                }
            }
        }
    }
    return { deadlines, mended: [...mended.values()], foundImports, wrongMarkers, strays, junk };
}
