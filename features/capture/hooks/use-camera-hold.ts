import { useEffect, useRef, useState } from 'react';

/**
 * Opens the camera while it is `wanted`, and closes it once the presses that wait are over, since a
 * picture is lost with its view. One that is `closing` may have been interrupted, so it takes no new
 * press and is opened afresh.
 */
export function useCameraHold(wanted: boolean) {
    const [phase, setPhase] = useState<'open' | 'closing' | 'closed'>(wanted ? 'open' : 'closed');
    const shotsOver = useRef(Promise.resolve());

    useEffect(() => {
        if (wanted && phase === 'closed') setPhase('open');
        if (wanted || phase !== 'open') return;
        setPhase('closing');
        void shotsOver.current.then(() => setPhase('closed'));
    }, [wanted, phase]);

    function hold(shot: Promise<unknown>): void {
        shotsOver.current = Promise.allSettled([shotsOver.current, shot]).then(() => undefined);
    }

    return { phase, hold };
}
