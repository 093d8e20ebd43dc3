import type { TakePhoto } from '@/core/actions/capture';

export type CameraStatus =
    | { is: 'starting' | 'denied' }
    | { is: 'ready'; take: TakePhoto }
    | { is: 'failed'; cause: string };

/** The camera runs for as long as a viewfinder is mounted. */
export interface ViewfinderProps {
    flash: boolean;
    /** The magnification wanted, from 1. */
    zoom: number;
    onStatus(status: CameraStatus): void;
}

export const JPEG_QUALITY = 0.9;
