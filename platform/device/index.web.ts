import type { Device } from '@/core/ports/device';
import { mapLinkApps } from './map-links';

const { appleMaps, googleMaps } = mapLinkApps(async (url) =>
    window.open(url, '_blank', 'noopener,noreferrer')
);

const copyText = (text: string) => navigator.clipboard.writeText(text);

export const device: Device = {
    mapApps: [googleMaps, appleMaps],
    openSettings: null,
    openSettingsFor: null,
    requestCamera: null,
    copyText,
    async shareText(text) {
        if (!navigator.share) {
            await copyText(text);
            return 'copied';
        }
        await navigator.share({ text }).catch((error: unknown) => {
            const closedByUser = error instanceof DOMException && error.name === 'AbortError';
            if (!closedByUser) throw error;
        });
        return 'shared';
    },
    vibrate: (strength) => void navigator.vibrate?.(strength === 'light' ? 10 : 20),

    /** `#/scrap/<id>` stands for `scraps://scrap/<id>`, and needs nothing from the server. */
    onLink(open) {
        function take(): void {
            const { hash, pathname } = window.location;
            if (!hash.startsWith('#/')) return;
            window.history.replaceState(null, '', pathname);
            open(`scraps://${hash.slice(2)}`);
        }
        window.addEventListener('hashchange', take);
        take();
        return () => window.removeEventListener('hashchange', take);
    },
};
