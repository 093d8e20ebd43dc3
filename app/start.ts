import { createCore } from '@/core';
import { ports } from '@/platform';
import { runInBackground } from '@/platform/background';
import { noteOlderTiles } from '@/platform/maps';
import { connectCore } from '@/stores/core';
import { connectServices } from '@/stores/services';

/** The one place where the platform's parts meet the core. */
export function startCore(): void {
    noteOlderTiles().catch(ports.warn);
    const core = createCore(ports);
    connectCore(core);
    connectServices(ports);
    runInBackground(core.catchUp);
}
