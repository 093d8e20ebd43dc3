import MapPin from 'lucide-react-native/icons/map-pin';
import { lazy, Suspense, useEffect, useState } from 'react';
import { View } from 'react-native';
import { TextButton } from '@/components/buttons';
import { Glyph } from '@/components/glyph';
import { Label } from '@/components/label';
import type { Coordinates } from '@/core/ports/location';
import { coordinatesText } from '@/core/rules/place';
import { SECOND } from '@/core/rules/units';
import { services } from '@/stores/services';

/** Mapbox is not so much as loaded until there is a map to draw. */
const PinMap = lazy(() => import('./pin-map'));

const TOO_SLOW = 10 * SECOND;

/** The map with its pin. With no token, or no tiles, a plain box with the coordinates. */
export function MapCard({ place }: { place: Coordinates }) {
    const { maps } = services();
    const [step, setStep] = useState<'preparing' | 'loading' | 'shown' | 'failed'>('preparing');

    useEffect(() => {
        const fail = () => setStep('failed');
        if (maps.available && step === 'preparing')
            maps.prepare().then(() => setStep('loading'), fail);
        if (step !== 'loading') return;
        const timer = setTimeout(fail, TOO_SLOW);
        return () => clearTimeout(timer);
    }, [maps, step]);

    if (step === 'loading' || step === 'shown') {
        return (
            <View className="h-40 overflow-hidden rounded-xl bg-fill">
                <Suspense>
                    <PinMap
                        place={place}
                        onLoad={() => setStep('shown')}
                        onFail={() => setStep('failed')}
                    />
                </Suspense>
            </View>
        );
    }
    return (
        <View testID="map-box" className="items-center gap-1 rounded-xl bg-fill p-3">
            <Glyph icon={MapPin} tone="accent" />
            <Label size="label" selectable ticking>
                {coordinatesText(place)}
            </Label>
            {step === 'failed' && (
                <TextButton label="Map not loaded. Retry" onPress={() => setStep('preparing')} />
            )}
        </View>
    );
}
