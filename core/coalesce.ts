import pLimit from 'p-limit';

/** Runs `job` one call at a time. Calls that come before a run has started share it. */
export function coalesce(job: () => Promise<void>): () => Promise<void> {
    const oneAtATime = pLimit(1);
    let waiting: Promise<void> | null = null;
    return () => {
        waiting ??= oneAtATime(() => {
            waiting = null;
            return job();
        });
        return waiting;
    };
}
