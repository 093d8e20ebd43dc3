import type { MenuItem } from '@/components/menu';
import { showFailure } from '@/components/toast';
import type { Coordinates } from '@/core/ports/location';
import { services } from '@/stores/services';

/** One menu item for each map app, which starts directions to `place`. */
export const mapAppChoices = (place: Coordinates): MenuItem[] =>
    services().device.mapApps.map(({ name, navigate }) => ({
        label: name,
        run: () => navigate(place).catch(showFailure(`${name} did not open`)),
    }));
