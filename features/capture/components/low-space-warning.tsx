import { useEffect, useState } from 'react';
import { Warning } from '@/components/warning';
import { LOW_SPACE_BYTES } from '@/core/rules/limits';
import { MEGABYTE, SECOND } from '@/core/rules/units';
import { services } from '@/stores/services';

/** Not after each shot, where it would compete with the next. */
const CHECK_EVERY = 10 * SECOND;

export function LowSpaceWarning() {
    const [low, setLow] = useState(false);
    useEffect(() => {
        const { files, warn } = services();
        const check = () => files.freeBytes().then((free) => setLow(free < LOW_SPACE_BYTES), warn);
        const timer = setInterval(check, CHECK_EVERY);
        void check();
        return () => clearInterval(timer);
    }, []);
    if (!low) return null;
    return (
        <Warning
            title="Storage is almost full"
            hint={`Under ${LOW_SPACE_BYTES / MEGABYTE} MB left. Free some space.`}
        />
    );
}
