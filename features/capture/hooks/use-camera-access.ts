import { useEffect, useState } from 'react';
import { services } from '@/stores/services';

/**
 * Null until it is known. A yes is not checked again: both systems end the app when it is withdrawn,
 * and on Android the check can wait 15 s behind the geocoder.
 */
export function useCameraAccess(wanted: boolean): boolean | null {
    const { device, warn } = services();
    const [allowed, setAllowed] = useState(device.requestCamera ? null : true);
    const due = wanted && !allowed;
    useEffect(() => {
        if (!due) return;
        device.requestCamera?.().then(setAllowed, (error: unknown) => {
            warn(error);
            setAllowed(false);
        });
    }, [due, device, warn]);
    return allowed;
}
