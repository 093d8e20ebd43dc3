import { useLayoutEffect, useState } from 'react';
import { followImports } from '@/features/share-import/follow-imports';
import { core } from '@/stores/core';
import { useInForeground } from '@/stores/foreground';
import { showTab, type TabName } from '@/stores/navigation';
import { services } from '@/stores/services';
import { openLink } from './routing';

function followForeground(): () => void {
    const tellCore = (inForeground: boolean) =>
        inForeground ? core().enterForeground().catch(services().warn) : core().enterBackground();
    void tellCore(useInForeground.getState());
    const stop = useInForeground.subscribe(tellCore);
    return () => {
        stop();
        core().enterBackground();
    };
}

/**
 * Starts the core, and follows the app's state, shares and links. Then it gives the tab to open on:
 * the grid if a link or a share started the app, so that the camera stays off.
 */
export function useSystemEvents(): TabName | null {
    const [firstTab, setFirstTab] = useState<TabName | null>(null);
    useLayoutEffect(() => {
        let tab: TabName = 'Capture';
        function onShare(): void {
            tab = 'Scraps';
            showTab(tab);
        }
        function onLink(link: string): void {
            tab = 'Scraps';
            openLink(link);
        }
        const stops = [
            followForeground(),
            followImports(onShare),
            services().device.onLink(onLink),
            services().alerts.onTap(onLink),
        ];
        setFirstTab(tab);
        return () => {
            for (const stop of stops) stop();
        };
    }, []);
    return firstTab;
}
