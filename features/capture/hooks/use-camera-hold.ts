import { useEffect, useState } from 'react';
import { createStore, useStore } from 'zustand';

/**
 * Opens the camera while it is `wanted`, and closes it once the presses that wait are over, since a
 * picture is lost with its view. One that is `closing` may have been interrupted, so it takes no new
 * press and is opened afresh.
 */
export function useCameraHold(wanted: boolean) {
    const [phase, setPhase] = useState<'open' | 'closing' | 'closed'>(wanted ? 'open' : 'closed');
    // A store, so that a press renders nothing.
    const [presses] = useState(() => createStore<number>(() => 0));
    const canClose = useStore(presses, (count) => phase === 'closing' && count === 0);

    // Not in an effect, which would draw the camera twice more on its way out.
    if (!wanted && phase === 'open') setPhase('closing');
    if (canClose) setPhase('closed');
    useEffect(() => {
        if (wanted && phase === 'closed') setPhase('open');
    }, [wanted, phase]);

    function hold(shot: Promise<unknown>): void {
        presses.setState((count) => count + 1, true);
        void Promise.allSettled([shot]).then(() => presses.setState((count) => count - 1, true));
    }

    return { phase, hold };
}
