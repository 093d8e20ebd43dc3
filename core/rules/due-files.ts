import { markerName, parseFileName } from '../records/file-names';
import { ZERO } from '../records/markers';

/** Everything in the folder that is named after one id. */
export interface FileGroup {
    id: string;
    /** Null with no marker. Should there be several, zero wins, and then the latest. */
    deadline: number | null;
    files: ({ name: string } & ReturnType<typeof parseFileName>)[];
}

export function groupFiles(names: Iterable<string>): Map<string, FileGroup> {
    const groups = new Map<string, FileGroup>();
    for (const name of names) {
        const file = Object.assign(parseFileName(name), { name });
        const group = groups.get(file.id) ?? { id: file.id, deadline: null, files: [] };
        groups.set(file.id, group);
        group.files.push(file);
        if (file.kind !== 'marker' || group.deadline === ZERO) continue;
        group.deadline = file.deadline && Math.max(file.deadline, group.deadline ?? ZERO);
    }
    return groups;
}

/** The names of a group's files, but for the marker that gives its deadline. */
export const contentsOf = ({ id, deadline, files }: FileGroup) =>
    files.map(({ name }) => name).filter((name) => name !== markerName(id, deadline ?? ZERO));

/**
 * The rule of every eraser, here and in Kotlin and Swift. For each that is `due`, it renames the
 * marker to zero and erases the files. The zero marker stays, for the app to purge the record.
 */
export function dueFiles(names: Iterable<string>, now: number) {
    const due: { id: string; deadline: number; files: string[] }[] = [];
    let nextAt = Number.POSITIVE_INFINITY;
    for (const group of groupFiles(names).values()) {
        const { id, deadline } = group;
        if (deadline === null) continue;
        if (deadline <= now) due.push({ id, deadline, files: contentsOf(group) });
        else nextAt = Math.min(nextAt, deadline);
    }
    return { due, nextAt };
}
