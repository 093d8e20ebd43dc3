import { set } from 'idb-keyval';
import { Refusal } from '@/core/errors';
import { type Images, THUMBNAIL_QUALITY, thumbnailSize } from '@/core/ports/images';
import { blobNamed, blobStore } from '../files/blobs';
import { displayable, formatOfBlob, whiteCanvas } from './displayable';

async function shown(name: string): Promise<Blob> {
    const blob = await blobNamed(name);
    // This spares each thumbnail and each shot a second read.
    return name.endsWith('.jpg') ? blob : displayable(blob);
}

async function decode(name: string): Promise<ImageBitmap> {
    const blob = await shown(name);
    try {
        return await createImageBitmap(blob);
    } catch (cause) {
        if ((await formatOfBlob(blob)) !== 'tiff') throw cause;
        throw new Refusal('is a TIFF image, which this browser cannot show', { cause });
    }
}

interface Held {
    url: string | null;
    holders: Set<() => void>;
}

const held = new Map<string, Held>();

function load(name: string): Held {
    const image: Held = { url: null, holders: new Set() };
    held.set(name, image);
    shown(name).then((blob) => {
        if (held.get(name) !== image) return;
        image.url = URL.createObjectURL(blob);
        for (const onReady of image.holders) onReady();
    }, console.warn);
    return image;
}

export const images: Images = {
    async makeThumbnail(name, thumbName) {
        const full = await decode(name);
        const { width, height } = thumbnailSize(full.width, full.height);
        const pen = whiteCanvas(width, height);
        pen.imageSmoothingQuality = 'medium';
        pen.drawImage(full, 0, 0, width, height);
        full.close();
        const thumb = await pen.canvas.convertToBlob({
            type: 'image/jpeg',
            quality: THUMBNAIL_QUALITY,
        });
        await set(thumbName, thumb, blobStore);
    },

    uriOf: (name) => held.get(name)?.url ?? null,

    hold(name, onReady) {
        const image = held.get(name) ?? load(name);
        image.holders.add(onReady);
        return () => {
            image.holders.delete(onReady);
            if (image.holders.size > 0) return;
            held.delete(name);
            if (image.url) URL.revokeObjectURL(image.url);
        };
    },

    // An image leaves memory with its last holder.
    forget: () => Promise.resolve(),
};
