import type { Ports } from '@/core/ports';
import { alerts } from './alerts';
import { background } from './background';
import { clock } from './clock';
import { countdowns } from './countdowns';
import { device } from './device';
import { display } from './display';
import { eraser } from './eraser';
import { files } from './files';
import { images } from './images';
import { library } from './library';
import { geocoder, locator } from './location';
import { maps } from './maps';
import { records } from './records';
import { shares } from './shares';

/** The bundler picks each folder's version for the platform that it is building. */
export const ports: Ports = {
    alerts,
    background,
    clock,
    countdowns,
    device,
    display,
    eraser,
    files,
    geocoder,
    images,
    library,
    locator,
    maps,
    records,
    shares,
    warn: (error) => console.warn(error),
};
