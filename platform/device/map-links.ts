import type { MapApp } from '@/core/ports/device';
import { coordinatesText } from '@/core/rules/place';

/** The `https` addresses open the app if it is installed, and its web page if not. */
export function mapLinkApps(open: (url: string) => Promise<unknown>) {
    const app = (name: string, prefix: string): MapApp => ({
        name,
        navigate: async (to) => void (await open(prefix + coordinatesText(to, ','))),
    });
    return {
        // Android shows its own chooser if the user has no default.
        androidMapApp: app('Default map app', 'geo:0,0?q='),
        appleMaps: app('Apple Maps', 'https://maps.apple.com/?daddr='),
        googleMaps: app('Google Maps', 'https://www.google.com/maps/dir/?api=1&destination='),
    };
}
