import { existsSync } from 'node:fs';
import { delimiter, join } from 'node:path';

const NAMES = ['chromium', 'chromium-browser', 'google-chrome'];

/** Launch options for the Chromium on PATH, with a fake camera that may play an MJPEG file. */
export function chromiumOptions(cameraFile?: string) {
    const folders = (process.env.PATH ?? '').split(delimiter);
    const executablePath = NAMES.flatMap((name) => folders.map((it) => join(it, name))).find(
        existsSync
    );
    if (!executablePath) throw new Error(`None of ${NAMES.join(', ')} is on PATH`);
    const camera = cameraFile ? [`--use-file-for-fake-video-capture=${cameraFile}`] : [];
    return {
        executablePath,
        args: ['--use-fake-device-for-media-stream', '--disable-quic', ...camera],
    };
}

export const PHONE = {
    viewport: { width: 390, height: 844 },
    hasTouch: true,
    locale: 'en-GB',
    timezoneId: 'Europe/Rome',
    permissions: ['camera', 'geolocation', 'notifications', 'clipboard-read', 'clipboard-write'],
    geolocation: { latitude: 41.853, longitude: 12.488833, accuracy: 12 },
};
