import { create } from 'zustand';

export const useBatches = create(() => 0);

export const useBatchRunning = () => useBatches((count) => count > 0);

/** The core stores a change to many photos in up to 64 steps. The grid shows them as one. */
export function asOneChange<T>(work: Promise<T>): Promise<T> {
    useBatches.setState((count) => count + 1, true);
    return work.finally(() => useBatches.setState((count) => count - 1, true));
}
