import type { PinMapProps } from './pin-map-props';

/** Keeps Mapbox out of the browser build, where maps are never `available`. */
export function PinMap(_: PinMapProps) {
    return null;
}
