import { createCore } from '@/core';
import { createAlertsStandIn } from '@/platform/alerts/stand-in';
import { createBackgroundStandIn } from '@/platform/background/stand-in';
import { createClockStandIn } from '@/platform/clock/stand-in';
import { createCountdownsStandIn } from '@/platform/countdowns/stand-in';
import { createDeviceStandIn } from '@/platform/device/stand-in';
import { createEraserStandIn } from '@/platform/eraser/stand-in';
import { createFilesStandIn, WORK } from '@/platform/files/stand-in';
import { createImagesStandIn } from '@/platform/images/stand-in';
import { createLibraryStandIn } from '@/platform/library/stand-in';
import { createGeocoderStandIn, createLocatorStandIn } from '@/platform/location/stand-in';
import { createMapsStandIn } from '@/platform/maps/stand-in';
import { createRecordsStandIn } from '@/platform/records/stand-in';
import { createSharesStandIn } from '@/platform/shares/stand-in';
import { gif } from './sample-images';

export const START = Date.parse('2027-03-02T09:00:00Z');

/** The stand-ins answer within the microtask queue, so one turn of the event loop drains them. */
export const settle = () => new Promise((resolve) => setImmediate(resolve));

/** A device made of stand-ins. What they hold outlives the cores that are launched on it. */
export function createWorld({
    start = START,
    alertCapacity = Infinity,
    countdownLimit = Infinity,
} = {}) {
    const files = createFilesStandIn();
    const ports = {
        alerts: createAlertsStandIn(alertCapacity),
        background: createBackgroundStandIn(),
        clock: createClockStandIn(start),
        countdowns: createCountdownsStandIn(countdownLimit),
        device: createDeviceStandIn(),
        eraser: createEraserStandIn(files.folder),
        files,
        geocoder: createGeocoderStandIn(),
        images: createImagesStandIn(files.folder),
        library: createLibraryStandIn(files.folder),
        locator: createLocatorStandIn(),
        maps: createMapsStandIn(),
        records: createRecordsStandIn(),
        shares: createSharesStandIn(),
        warn: (error) => void world.warnings.push(error),
    };
    let serial = 0;

    const world = {
        ...ports,
        ports,
        core: null,
        warnings: [],

        /** Ends the running core, as far as it would ever act again by itself. */
        kill() {
            ports.clock.timers.clear();
            ports.locator.watchers.clear();
            ports.shares.listeners.clear();
            ports.background.tasks.clear();
            world.core = null;
        },
        async launch(overrides = {}) {
            world.kill();
            const core = createCore({ ...ports, ...overrides });
            world.core = core;
            core.receiveShares();
            void core.enterForeground();
            await settle();
            return core;
        },
        async pass(ms) {
            ports.clock.advance(ms);
            ports.alerts.fire(ports.clock.now());
            await settle();
        },
        /** The camera's part: a JPEG among the work files. */
        async take(bytes = gif(serial)) {
            const uri = `${WORK}${++serial}`;
            files.outside.set(uri, bytes);
            return uri;
        },
        async shoot(minutes = null) {
            const { scrap } = await world.core.capture(() => world.take(), minutes && { minutes });
            await world.pass(0);
            return scrap.id;
        },
        /** `sent` is a list of names and contents. */
        deliver(sent, { id = `delivery-${++serial}`, promised = null } = {}) {
            const shared = sent.map(([name, bytes]) => ({
                name,
                copyTo: async (fileName) => void files.folder.set(fileName, bytes),
            }));
            ports.shares.deliver({ id, files: shared, promised });
        },
        async share(sent, options) {
            world.deliver(sent, options);
            await settle();
            return world.readReports();
        },
        /** Empties the list, as the screen that shows them does. */
        readReports() {
            const { importReports } = world.core.state.getState();
            world.core.state.setState({ importReports: [] });
            return {
                added: importReports.flatMap(({ added }) => added).length,
                problems: importReports.flatMap(({ problems }) => problems),
            };
        },
        entry: (id) => world.core.state.getState().entries.get(id),
        live: () =>
            [...world.core.state.getState().entries.values()].filter(
                ({ scrap }) => scrap.state === 'active' && ports.clock.now() < scrap.expiresAt
            ),
        /** The records as they are stored, without the core's help. */
        stored: () =>
            [...ports.records.values]
                .filter(([key]) => key.startsWith('scraps/records/'))
                .flatMap(([, text]) => text.split('\n').filter(Boolean))
                .map((line) => JSON.parse(line)),
    };
    return world;
}

export async function launchedWorld(options) {
    const world = createWorld(options);
    await world.launch();
    return world;
}
