import { useState } from 'react';
import type { TakePhoto } from '@/core/actions/capture';
import { causeOf, Refusal } from '@/core/errors';
import { MEGABYTE, SECOND } from '@/core/rules/units';
import { services } from '@/stores/services';
import type { CameraStatus } from '../components/viewfinder-props';

export const CAMERA_DEADLINE = 10 * SECOND;
export const NO_ANSWER: CameraStatus = { is: 'failed', cause: 'It did not answer.' };
export const NO_SPACE = 'No space left on device';

const LARGEST_PHOTO = 20 * MEGABYTE;

export interface CameraFailure {
    headline: string;
    detail: string;
}

/** A viewfinder's status, with a failure put into words for the user. */
type ShownStatus = Exclude<CameraStatus, { is: 'failed' }> | ({ is: 'failed' } & CameraFailure);

/** Android's camera calls a full disk an unknown error. */
async function withTrueCause(error: unknown): Promise<never> {
    const full =
        !(error instanceof Refusal) && (await services().files.freeBytes()) < LARGEST_PHOTO;
    throw full ? new Refusal(NO_SPACE) : error;
}

/**
 * Passes on what one viewfinder reports, and fails it when a picture never comes or two in a row
 * go wrong. Such a camera takes no more pictures until it is opened again.
 */
function supervise(show: (status: ShownStatus) => void) {
    let started = false;
    let failure: Refusal | null = null;
    let failedShots = 0;
    let abandonShot = (_failure: Refusal) => {};

    async function takeInTime(take: TakePhoto): Promise<string> {
        if (failure) throw failure;
        const timer = setTimeout(() => report(NO_ANSWER), CAMERA_DEADLINE);
        try {
            const uri = await new Promise<string>((resolve, reject) => {
                abandonShot = reject;
                take().catch(withTrueCause).then(resolve, reject);
            });
            failedShots = 0;
            return uri;
        } catch (error) {
            if (!(error instanceof Refusal) && ++failedShots > 1) {
                report({ is: 'failed', cause: causeOf(error) });
            }
            throw error;
        } finally {
            clearTimeout(timer);
        }
    }

    function report(status: CameraStatus): void {
        if (failure) return;
        if (status.is === 'ready') {
            started = true;
            show({ is: 'ready', take: () => takeInTime(status.take) });
        } else if (status.is === 'failed') {
            const headline = `The camera ${started ? 'stopped' : 'could not start'}.`;
            failure = new Refusal(`${headline} ${status.cause}`);
            // Android never answers for a view that has closed.
            abandonShot(failure);
            show({ is: 'failed', headline, detail: status.cause });
        } else show(status);
    }

    return report;
}

/** The status of one opening of the camera, and the way for its viewfinder to report. */
export function useCameraStatus() {
    const [status, setStatus] = useState<ShownStatus>({ is: 'starting' });
    const [report] = useState(() => supervise(setStatus));
    return [status, report] as const;
}
