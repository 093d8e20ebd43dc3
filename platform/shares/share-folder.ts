import * as v from 'valibot';
import { MissingFile } from '@/core/errors';
import type { Delivery } from '@/core/ports/shares';
import { contentsOf, type FileGroup, groupFiles } from '@/core/rules/due-files';
import { MINUTE } from '@/core/rules/units';

/** Both lie in the App Group, where the extension looks for them. */
export const SHARE_FOLDER = 'shares';
export const LIFETIME_FILE = 'lifetime-minutes';

/**
 * Where the iOS extension leaves shares. Each has a marker `<id>.<deadline>.due`, as a Scrap has,
 * then a manifest `<id>.json`, then its images `<id>.<n>`. Release 1.0.0 left only images, named
 * `<epoch ms>.<UUID>`.
 */
export interface ShareFolder {
    list(): string[];
    text(name: string): string;
    /** Copies into the app's private folder. */
    copyIn(name: string, fileName: string): Promise<void>;
    /** A missing file is no error. */
    remove(name: string): void;
}

/** An extension that has written nothing for this long has been killed. */
const ABANDONED_AFTER = 2 * MINUTE;

const manifestSchema = v.pipe(
    v.string(),
    v.parseJson(),
    v.object({
        receivedAt: v.number(),
        images: v.array(v.object({ name: v.string(), file: v.string() })),
        /** The time of the extension's last write, until it has finished. */
        busyAt: v.optional(v.number()),
    })
);

type Manifest = v.InferOutput<typeof manifestSchema>;

/** With no manifest to read, the images themselves are the list. */
function manifestOf(folder: ShareFolder, group: FileGroup, now: number): Manifest {
    try {
        return v.parse(manifestSchema, folder.text(`${group.id}.json`));
    } catch {
        const files = contentsOf(group).filter((name) => !/\.(json|part|due)$/.test(name));
        files.sort((a, b) => a.length - b.length || (a < b ? -1 : 1));
        return { receivedAt: now, images: files.map((file) => ({ name: 'Shared image', file })) };
    }
}

/** In the reverse order of writing, so that whatever a kill leaves is still listed and marked. */
async function erase(folder: ShareFolder, { files }: FileGroup): Promise<void> {
    const turn = (name: string) => ['.json', '.due'].findIndex((end) => name.endsWith(end));
    const names = files.map(({ name }) => name).sort((a, b) => turn(a) - turn(b));
    for (const name of names) folder.remove(name);
}

function deliveryOf(folder: ShareFolder, group: FileGroup, manifest: Manifest): Delivery {
    const { id, deadline: expiresAt } = group;
    return {
        id,
        files: manifest.images.map(({ name, file }) => ({
            name,
            async copyTo(fileName) {
                if (!contentsOf(group).includes(file)) throw new MissingFile();
                await folder.copyIn(file, fileName);
            },
        })),
        promised: expiresAt === null ? null : { receivedAt: manifest.receivedAt, expiresAt },
        release: () => erase(folder, group),
    };
}

/** The shares that wait, oldest first. Those that are empty or past their time are erased. */
export function collectFrom(folder: ShareFolder, now: number): Delivery[] {
    // An atomic write goes by way of a hidden file.
    const groups = groupFiles(folder.list().filter((name) => !name.startsWith('.')));
    return [...groups.values()]
        .map((group) => ({ group, manifest: manifestOf(folder, group, now) }))
        .sort((a, b) => a.manifest.receivedAt - b.manifest.receivedAt)
        .flatMap(({ group, manifest }) => {
            const due = group.deadline !== null && group.deadline <= now;
            const justBegun = contentsOf(group).length === 0;
            const quietFor = Math.abs(now - (manifest.busyAt ?? Number.NEGATIVE_INFINITY));
            if (!due && (justBegun || quietFor < ABANDONED_AFTER)) return [];
            if (!due && manifest.images.length > 0) return deliveryOf(folder, group, manifest);
            erase(folder, group).catch(console.warn);
            return [];
        });
}
