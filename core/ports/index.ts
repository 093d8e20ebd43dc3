import type { Alerts } from './alerts';
import type { Background } from './background';
import type { Clock } from './clock';
import type { Countdowns } from './countdowns';
import type { Device } from './device';
import type { Display } from './display';
import type { Eraser } from './eraser';
import type { Files } from './files';
import type { Images } from './images';
import type { Library } from './library';
import type { Geocoder, Locator, Maps } from './location';
import type { Records } from './records';
import type { Shares } from './shares';

export interface Ports {
    alerts: Alerts;
    background: Background;
    clock: Clock;
    countdowns: Countdowns;
    device: Device;
    display: Display;
    eraser: Eraser;
    files: Files;
    geocoder: Geocoder;
    images: Images;
    library: Library;
    locator: Locator;
    maps: Maps;
    records: Records;
    shares: Shares;
    /** Takes failures that the app recovers from by itself. They never leave the device. */
    warn(error: unknown): void;
}
