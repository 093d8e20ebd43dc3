import { useEffect } from 'react';
import { useShooting } from '@/features/capture/hooks/use-camera-hold';
import { followImports } from '@/features/share-import/follow-imports';
import { core } from '@/stores/core';
import { useInForeground } from '@/stores/foreground';
import { showTab } from '@/stores/screen';
import { services } from '@/stores/services';
import { usePreload } from './deferred';
import { openLink } from './routing';

/** Ties the core to the app's life, and to the links and shares that arrive. It draws nothing. */
export function Upkeep(): null {
    const inForeground = useInForeground();
    useEffect(() => {
        if (!inForeground) return;
        core().enterForeground().catch(services().warn);
        return core().enterBackground;
    }, [inForeground]);
    useEffect(() => services().device.onLink(openLink), []);
    useEffect(() => services().alerts.onTap(openLink), []);
    useEffect(() => followImports(() => showTab('Scraps')), []);
    const shooting = useShooting();
    usePreload(inForeground && !shooting);
    return null;
}
