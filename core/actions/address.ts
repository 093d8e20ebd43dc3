import type { Context } from '../context';
import type { Coordinates } from '../ports/location';
import { withScrap } from '../records/schema';
import { coordinatesOf, roundCoordinate } from '../rules/place';
import { SECOND } from '../rules/units';
import { patch } from './change';

const TIMEOUT = 8 * SECOND;

async function askGeocoder(ctx: Context, { lat, lon }: Coordinates): Promise<string | null> {
    try {
        const lookup = ctx.geocoder.reverseGeocode(roundCoordinate(lat), roundCoordinate(lon));
        return (await ctx.withDeadline('The geocoder', lookup, TIMEOUT)).address;
    } catch (error) {
        ctx.warn(error);
        return null;
    }
}

/** Caches the address on the Scrap, or marks it `failed` so that the next view tries again. */
export async function lookUpAddress(ctx: Context, id: string): Promise<void> {
    const scrap = ctx.liveEntry(id)?.scrap;
    const place = scrap && coordinatesOf(scrap);
    if (!place || scrap.geocodeStatus === 'done' || !ctx.geocoder.available) return;
    const address = await askGeocoder(ctx, place);
    await patch(ctx, id, (entry) => {
        const { lat, lon, geocodeStatus } = entry.scrap;
        if (lat !== place.lat || lon !== place.lon || geocodeStatus === 'done') return entry;
        return withScrap(entry, { address, geocodeStatus: address === null ? 'failed' : 'done' });
    });
}
