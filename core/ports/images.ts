/** The short side of a thumbnail, in pixels: a third of a large phone's width. */
const THUMBNAIL_SIDE = 420;
/** Keeps the thumbnail of a panorama or a scrolling screenshot small. */
const THUMBNAIL_LONG_SIDE = 1680;

export const THUMBNAIL_QUALITY = 0.75;

export function thumbnailSize(width: number, height: number) {
    const scale = Math.min(
        1,
        THUMBNAIL_SIDE / Math.min(width, height),
        THUMBNAIL_LONG_SIDE / Math.max(width, height)
    );
    return {
        width: Math.max(1, Math.round(width * scale)),
        height: Math.max(1, Math.round(height * scale)),
    };
}

/** Decoding and showing the images in the private folder. */
export interface Images {
    /**
     * Writes it upright and uncropped. It may keep a clear ground, so views draw it on white.
     * Rejects when the image cannot be decoded. A `Refusal` completes a sentence about the file.
     */
    makeThumbnail(name: string, thumbName: string): Promise<void>;
    /** What an image view loads. It may be null until `hold` has called back. */
    uriOf(name: string): string | null;
    /** Keeps `uriOf` valid until the returned function is called. */
    hold(name: string, onReady: () => void): () => void;
    /** Drops every cached copy of an image. */
    forget(): Promise<void>;
}
