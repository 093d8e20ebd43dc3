import MapPin from 'lucide-react-native/icons/map-pin';
import { useCallback, useEffect, useState } from 'react';
import { navigateTo } from '@/commands/navigate';
import { FactRow, RowButton } from '@/components/fact-row';
import { Glyph } from '@/components/glyph';
import { Label } from '@/components/label';
import type { Coordinates } from '@/core/ports/location';
import type { Scrap } from '@/core/records/schema';
import { coordinatesText } from '@/core/rules/place';
import { core } from '@/stores/core';
import { services } from '@/stores/services';

interface Props {
    scrap: Scrap;
    place: Coordinates;
    lingered: boolean;
}

/** Looks the address up each time it is shown without one. */
export function AddressRow({ scrap, place, lingered }: Props) {
    const { id, address } = scrap;
    const canLookUp = services().geocoder.available;
    const [looking, setLooking] = useState(true);
    const lookUp = useCallback(() => {
        setLooking(true);
        void core()
            .lookUpAddress(id)
            .catch(services().warn)
            .then(() => setLooking(false));
    }, [id]);
    const wanted = address === null && canLookUp;
    useEffect(() => {
        if (wanted && lingered) lookUp();
    }, [wanted, lingered, lookUp]);

    const failed = wanted && !looking;
    const why = failed ? 'Address not found · ' : 'Looking up the address…';
    return (
        <FactRow
            icon={<Glyph icon={MapPin} size={22} tone="accent" />}
            onPress={failed ? lookUp : undefined}
            end={<RowButton primary label="Navigate" onPress={() => navigateTo(scrap)} />}
        >
            <Label size="label">{address ?? coordinatesText(place)}</Label>
            {address === null && (
                <Label size="note" tone="muted">
                    {canLookUp ? why : 'A browser cannot look up addresses'}
                    {failed && <Label size="note">Retry</Label>}
                </Label>
            )}
        </FactRow>
    );
}
