import type { Coordinates } from '../ports/location';
import { type Entry, type Scrap, withScrap } from '../records/schema';

const GOOD_ACCURACY_M = 100;

/** EXIF gives no accuracy, so a shared image is taken at its word. */
export const isApproximate = ({ source, accuracyM }: Scrap) =>
    source === 'camera' && (accuracyM === null || accuracyM > GOOD_ACCURACY_M);

export function coordinatesOf({ lat, lon }: Scrap): Coordinates | null {
    return lat === null || lon === null ? null : { lat, lon };
}

export function withPlace(entry: Entry, { lat, lon }: Coordinates, accuracyM: number | null) {
    const { scrap } = entry;
    if (scrap.lat === lat && scrap.lon === lon) {
        return scrap.accuracyM === accuracyM ? entry : withScrap(entry, { accuracyM });
    }
    return withScrap(entry, { lat, lon, accuracyM, address: null, geocodeStatus: 'pending' });
}

/** Cameras without a fix write 0,0 or a GPS block with no numbers in it. */
export function plausibleCoordinates(lat = Number.NaN, lon = Number.NaN): Coordinates | null {
    const onEarth = Math.abs(lat) <= 90 && Math.abs(lon) <= 180;
    return onEarth && (lat !== 0 || lon !== 0) ? { lat, lon } : null;
}

export const roundCoordinate = (degrees: number) => Number(degrees.toFixed(6));

/** The same in every locale, so that it can be pasted into any map. */
export function coordinatesText({ lat, lon }: Coordinates, separator = ', '): string {
    return [lat, lon].map((degrees) => roundCoordinate(degrees).toFixed(6)).join(separator);
}

export function textToCopy(place: Coordinates, address: string | null): string {
    return address ? `${address} (${coordinatesText(place)})` : coordinatesText(place);
}

/** Links carry coordinates only, so nothing in an address can alter them. */
export function textToShare(place: Coordinates): string {
    const pair = coordinatesText(place, ',');
    return `${pair}\nhttps://www.google.com/maps/search/?api=1&query=${pair}`;
}
