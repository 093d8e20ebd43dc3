import type { Ports } from '@/core/ports';

/** The parts of the platform that screens use directly, since no record depends on them. */
interface Services extends Pick<Ports, 'device' | 'display' | 'warn'> {
    alerts: Pick<Ports['alerts'], 'onTap'>;
    countdowns: Pick<Ports['countdowns'], 'maxDurationMs'>;
    files: Pick<Ports['files'], 'freeBytes' | 'usedBytes'>;
    geocoder: Pick<Ports['geocoder'], 'available'>;
    images: Pick<Ports['images'], 'hold' | 'uriOf'>;
    maps: Pick<Ports['maps'], 'available' | 'prepare'>;
    shares: Omit<Ports['shares'], 'collect' | 'publishLifetime'>;
}

let connected: Services | undefined;

export function connectServices(platform: Services): void {
    connected = platform;
}

export function services(): Services {
    if (!connected) throw new Error('The platform has not been connected');
    return connected;
}
