import type { StoreApi } from 'zustand';

/** Runs once, as soon as the store's state passes the test: at once, if it already does. */
export function when<T>(store: StoreApi<T>, test: (state: T) => boolean, run: () => void): void {
    function check(state: T): void {
        if (!test(state)) return;
        stop();
        run();
    }
    const stop = store.subscribe(check);
    check(store.getState());
}
