import { Directory, Paths } from 'expo-file-system';
import * as v from 'valibot';
import type { ShareSource } from './share-source';
import { sharedFile } from './shared-file';

/** Longer than any extension takes to copy a share, and shorter than the shortest lifetime. */
const ON_ITS_WAY_MS = 30 * 60_000;

/** The extension gives any other type to an attachment that it did not copy. */
const IMAGE = 0;

const fileSchema = v.object({ path: v.string(), fileName: v.string(), type: v.number() });
const eventSchema = v.pipe(
    v.string(),
    v.parseJson(),
    v.object({ files: v.tupleWithRest([fileSchema], fileSchema) })
);

/** The names of the copies that deliveries not yet released are using. */
const inUse = new Set<string>();

/** plugins/share-extension.swift copies into this folder, as `<epoch ms>.<UUID>`. */
function eraseCopies(isDone: (name: string) => boolean): void {
    for (const group of Object.values(Paths.appleSharedContainers)) {
        const folder = new Directory(group, 'shares');
        if (!folder.exists) continue;
        for (const copy of folder.list()) if (isDone(copy.name)) copy.delete();
    }
}

function isOnItsWay(name: string): boolean {
    return Math.abs(Date.now() - Number.parseInt(name, 10)) < ON_ITS_WAY_MS;
}

export const iosSource: ShareSource = {
    read(value) {
        const { files } = v.parse(eventSchema, value);
        // Each share's copies get new names, so the first one identifies it.
        const id = Paths.basename(files[0].path);
        if (inUse.has(id)) return null;

        const names = files.map((file) => Paths.basename(file.path));
        for (const name of names) inUse.add(name);
        return {
            id,
            files: files.map(({ fileName, path, type }) =>
                sharedFile(fileName, type === IMAGE ? path : null)
            ),
            promised: null,
            async release() {
                for (const name of names) inUse.delete(name);
                eraseCopies((name) => names.includes(name));
            },
        };
    },
    isFatal: () => true,
    async clearLeftovers() {
        eraseCopies((name) => !inUse.has(name) && !isOnItsWay(name));
    },
};
