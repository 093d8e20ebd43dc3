import MapPin from 'lucide-react-native/icons/map-pin';
import { type ComponentType, useEffect, useState } from 'react';
import { View } from 'react-native';
import { TextButton } from '@/components/buttons';
import { Glyph } from '@/components/glyph';
import { Label } from '@/components/label';
import type { Coordinates } from '@/core/ports/location';
import { coordinatesText } from '@/core/rules/place';
import { SECOND } from '@/core/rules/units';
import { services } from '@/stores/services';
import type { PinMapProps } from './pin-map-props';

const TOO_SLOW = 10 * SECOND;

/** Mapbox loads only once there is a map to draw. React's `lazy` would keep a failure for good. */
async function loadMap(): Promise<{ PinMap: ComponentType<PinMapProps> }> {
    await services().maps.prepare();
    const { PinMap } = await import('./pin-map');
    return { PinMap };
}

/** The map with its pin. With no token, or no tiles, a plain box with the coordinates. */
export function MapCard({ place, lingered }: { place: Coordinates; lingered: boolean }) {
    const [map, setMap] = useState<Awaited<ReturnType<typeof loadMap>> | null>(null);
    const [step, setStep] = useState<'loading' | 'shown' | 'failed'>('loading');
    const loading = services().maps.available && lingered && step === 'loading';

    useEffect(() => {
        if (!loading) return;
        loadMap().then(setMap, (error) => {
            services().warn(error);
            setStep('failed');
        });
        const timer = setTimeout(() => setStep('failed'), TOO_SLOW);
        return () => clearTimeout(timer);
    }, [loading]);

    if (map && step !== 'failed') {
        return (
            <View className="h-40 overflow-hidden rounded-xl bg-card">
                <map.PinMap
                    place={place}
                    onLoad={() => setStep('shown')}
                    onFail={() => setStep('failed')}
                />
            </View>
        );
    }
    return (
        <View
            testID="map-box"
            className="min-h-40 items-center justify-center gap-2 rounded-xl bg-card p-3"
        >
            <Glyph icon={MapPin} tone="accent" />
            <Label size="label" selectable ticking>
                {coordinatesText(place)}
            </Label>
            {step === 'failed' && (
                <TextButton label="Map not loaded. Retry" onPress={() => setStep('loading')} />
            )}
        </View>
    );
}
