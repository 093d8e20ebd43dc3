import { type MenuItem, openMenu } from '@/components/menu';
import { showFailure, showToast } from '@/components/toast';
import type { Coordinates } from '@/core/ports/location';
import type { Scrap } from '@/core/records/schema';
import { coordinatesOf } from '@/core/rules/place';
import { services } from '@/stores/services';

const mapAppChoices = (place: Coordinates): MenuItem[] =>
    services().device.mapApps.map(({ name, navigate }) => ({
        label: name,
        run: () => navigate(place).catch(showFailure(`${name} did not open`)),
    }));

/** Offers the map apps, each of which starts directions to where the photo was taken. */
export function navigateTo(scrap: Scrap): void {
    const place = coordinatesOf(scrap);
    if (place) openMenu({ title: 'Navigate', scrapId: scrap.id, items: mapAppChoices(place) });
    else showToast({ text: 'Location not recorded' });
}
