import { createCore } from '@/core';
import { ports } from '@/platform';
import { runInBackground } from '@/platform/background';
import { connectCore } from '@/stores/core';
import { connectServices } from '@/stores/services';

/** The one place where the platform's parts meet the core. */
export function startCore(): void {
    const core = createCore(ports);
    connectCore(core);
    connectServices(ports);
    runInBackground(core.catchUp);
}
