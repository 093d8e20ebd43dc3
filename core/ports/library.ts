import type { Scrap } from '../records/schema';

/** The device's photo library, which the app can only add to. */
export interface Library {
    requestAccess(): Promise<boolean>;
    /** Gives the new asset's id, where the library has ids. */
    add(photo: Pick<Scrap, 'filePath' | 'source' | 'createdAt'>): Promise<string | null>;
}
