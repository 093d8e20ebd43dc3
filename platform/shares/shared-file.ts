import { File } from 'expo-file-system';
import { Refusal } from '@/core/errors';
import type { SharedFile } from '@/core/ports/shares';
import { requireImageSize } from '@/core/rules/limits';
import { fileNamed } from '../files/folder';

/** `uri` is null for what is known not to be an image. */
export const sharedFile = (name: string, uri: string | null): SharedFile => ({
    name,
    async copyTo(fileName) {
        if (uri === null) throw new Refusal('is not an image');
        requireImageSize(new File(uri).size);
        await new File(uri).copy(fileNamed(fileName), { overwrite: true });
    },
});
