import Copy from 'lucide-react-native/icons/copy';
import MapPinOff from 'lucide-react-native/icons/map-pin-off';
import Navigation from 'lucide-react-native/icons/navigation';
import { View } from 'react-native';
import { TextButton } from '@/components/buttons';
import { Glyph } from '@/components/glyph';
import { Panel } from '@/components/group';
import { Label } from '@/components/label';
import { openMenu } from '@/components/menu';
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
import { Address } from './address';
import { MapCard } from './map-card';

function NavigateButton({ place }: { place: Coordinates }) {
    const apps = services().device.mapApps.map(({ name, navigate }) => ({
        label: name,
        run: () => navigate(place).catch(showFailure(`${name} did not open`)),
    }));
    return (
        <TextButton
            kind="primary"
            icon={Navigation}
            label="Navigate"
            onPress={() => openMenu({ title: 'Navigate with', items: apps })}
        />
    );
}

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
            <TextButton label="Share coordinates" className="grow" onPress={share} />
            <TextButton icon={Copy} label="Copy" className="grow" onPress={copy} />
        </View>
    );
}

export function LocationCard({ scrap }: { scrap: Scrap }) {
    const place = coordinatesOf(scrap);
    const locating = useCoreState((state) => state.locating.includes(scrap.id));
    if (!place) {
        return (
            <Panel testID="location-card" className="flex-row items-center">
                <Glyph icon={MapPinOff} size={20} tone="muted" />
                <Label size="detail" tone="muted" className="flex-1">
                    {locating ? 'Finding the location…' : 'Location not recorded'}
                </Label>
            </Panel>
        );
    }
    const within = scrap.accuracyM === null ? '' : `, within ${Math.ceil(scrap.accuracyM)} m`;
    return (
        // The key lets a better fix start the map and the address afresh.
        <Panel key={coordinatesText(place)} testID="location-card">
            <View className="flex-row flex-wrap items-center gap-3">
                <View className="grow basis-32">
                    <Address scrap={scrap} place={place} />
                </View>
                <NavigateButton place={place} />
            </View>
            {isApproximate(scrap) && (
                <Label size="detail" tone="caution">
                    Location is approximate{within}
                </Label>
            )}
            <MapCard place={place} />
            <PassOnButtons place={place} address={scrap.address} />
        </Panel>
    );
}
