import { useCallback, useEffect, useState } from 'react';
import { View } from 'react-native';
import { TextButton } from '@/components/buttons';
import { Label } from '@/components/label';
import type { Coordinates } from '@/core/ports/location';
import type { Scrap } from '@/core/records/schema';
import { coordinatesText } from '@/core/rules/place';
import { core } from '@/stores/core';
import { services } from '@/stores/services';

/** Looks the address up each time it is shown without one. */
export function Address({ scrap: { id, address }, place }: { scrap: Scrap; place: Coordinates }) {
    const { geocoder, maps } = services();
    const canGeocode = geocoder.available;
    const [looking, setLooking] = useState(true);
    const lookUp = useCallback(() => {
        setLooking(true);
        void core()
            .lookUpAddress(id)
            .catch(services().warn)
            .then(() => setLooking(false));
    }, [id]);
    useEffect(lookUp, [lookUp]);

    if (address !== null) return <Label selectable>{address}</Label>;
    const why = looking ? 'Looking up the address…' : 'The address could not be looked up.';
    return (
        <View className="items-start gap-1">
            {/* Without a map, the box below has the coordinates. */}
            <Label selectable>{maps.available ? coordinatesText(place) : 'Location'}</Label>
            <Label size="note" tone="muted">
                {canGeocode ? why : 'A browser cannot look up street addresses.'}
            </Label>
            {canGeocode && !looking && <TextButton label="Retry" onPress={lookUp} />}
        </View>
    );
}
