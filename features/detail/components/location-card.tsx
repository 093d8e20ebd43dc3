import Copy from 'lucide-react-native/icons/copy';
import MapPinOff from 'lucide-react-native/icons/map-pin-off';
import { View } from 'react-native';
import { TextButton } from '@/components/buttons';
import { FactRow, RowButton } from '@/components/fact-row';
import { Glyph } from '@/components/glyph';
import { Label } from '@/components/label';
import { showFailure, showToast } from '@/components/toast';
import type { Coordinates } from '@/core/ports/location';
import type { Scrap } from '@/core/records/schema';
import {
    coordinatesOf,
    coordinatesText,
    isApproximate,
    textToCopy,
    textToShare,
} from '@/core/rules/place';
import { useCoreState } from '@/stores/core';
import { services } from '@/stores/services';
import { AddressRow } from './address-row';
import { MapCard } from './map-card';

/** How much of a card with a place is a scroll away: all under the top edge of its map. */
export const BELOW_THE_FOLD = 212;

function PassOnButtons({ place, address }: { place: Coordinates; address: string | null }) {
    const { copyText, shareText } = services().device;
    const copied = () => showToast({ text: 'Copied' });
    const share = () =>
        shareText(textToShare(place)).then(
            (how) => how === 'copied' && copied(),
            showFailure('Not shared')
        );
    const copy = () => copyText(textToCopy(place, address)).then(copied, showFailure('Not copied'));
    return (
        <View className="flex-row flex-wrap gap-2">
            <TextButton label="Share coordinates" className="shrink grow" onPress={share} />
            <TextButton icon={Copy} label="Copy" className="grow" onPress={copy} />
        </View>
    );
}

function NoPlace({ scrap: { id, source } }: { scrap: Scrap }) {
    const { openSettingsFor } = services().device;
    const locating = useCoreState((state) => state.locating.includes(id));
    // A shared image never takes the phone's location, so the permission is not its cause.
    const off = useCoreState((state) => state.locationAccess === 'off' && source === 'camera');
    return (
        <View testID="location-card">
            <FactRow
                icon={<Glyph icon={MapPinOff} size={18} tone="muted" />}
                end={
                    off &&
                    openSettingsFor && (
                        <RowButton label="Settings" onPress={() => openSettingsFor('location')} />
                    )
                }
            >
                <Label size="note" tone="muted">
                    {locating ? 'Finding the location…' : 'Location not recorded'}
                </Label>
                {off && (
                    <Label size="note" tone="muted">
                        Location is off {openSettingsFor ? 'for Scraps' : 'in this site’s settings'}
                    </Label>
                )}
            </FactRow>
        </View>
    );
}

export function LocationCard({ scrap, lingered }: { scrap: Scrap; lingered: boolean }) {
    const place = coordinatesOf(scrap);
    if (!place) return <NoPlace scrap={scrap} />;
    const within = scrap.accuracyM === null ? '' : `, within ${Math.ceil(scrap.accuracyM)} m`;
    return (
        // The key lets a better fix start the map and the address afresh.
        <View key={coordinatesText(place)} testID="location-card">
            <AddressRow scrap={scrap} place={place} lingered={lingered} />
            {isApproximate(scrap) && (
                <Label size="note" tone="caution" className="-mt-1 pb-1 pl-[52px] pr-4">
                    Location is approximate{within}
                </Label>
            )}
            <View className="gap-3 px-4 pb-3 pt-1">
                <MapCard place={place} lingered={lingered} />
                <PassOnButtons place={place} address={scrap.address} />
            </View>
        </View>
    );
}
