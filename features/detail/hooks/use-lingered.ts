import { useEffect, useState } from 'react';

const PAUSE_MS = 400;

/** False for a photo that is only being swiped past, which is worth no map and no lookup. */
export function useLingered(id: string): boolean {
    const [lingeredOn, setLingeredOn] = useState(id);
    useEffect(() => {
        const timer = setTimeout(() => setLingeredOn(id), PAUSE_MS);
        return () => clearTimeout(timer);
    }, [id]);
    return lingeredOn === id;
}
