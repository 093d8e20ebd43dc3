import { useCallback, useRef, useState } from 'react';
import { Keyboard, ScrollView, View } from 'react-native';
import { useSharedValue } from 'react-native-reanimated';
import { ClearOfToasts } from '@/components/clear-of-toasts';
import type { Entry } from '@/core/records/schema';
import { coordinatesOf } from '@/core/rules/place';
import { ReminderCard } from '@/features/reminders/components/reminder-card';
import { useKeyboardUp } from '../hooks/use-keyboard-up';
import { useLingered } from '../hooks/use-lingered';
import { useNeighbours } from '../hooks/use-neighbours';
import { Caption } from './caption';
import { ExpiryRow } from './expiry-row';
import { FullScreenControls } from './full-screen-controls';
import { BELOW_THE_FOLD, LocationCard } from './location-card';
import { PhotoPager } from './photo-pager';
import { ScrapActions } from './scrap-actions';
import { TopBackdrop, TopControls } from './top-controls';
import type { ZoomHandle } from './zoomable-photo';

/** The photo takes what the rows leave of the first screenful. The map hangs into the padding. */
const SCREENFUL = { minHeight: '100%', boxSizing: 'content-box' } as const;

/** A toast lies on a photo this high, and so leaves the rows that it reports on in view. */
const ROOM_FOR_A_TOAST = 240;

interface Props {
    entry: Entry;
    onTurn(id: string): void;
    onBack(): void;
}

/** The photo, its caption, a row for each fact about it, and one row of actions. */
export function OpenScrap({ entry, onTurn, onBack }: Props) {
    const { scrap } = entry;
    const neighbours = useNeighbours(scrap);
    const lingered = useLingered(scrap.id);
    const typing = useKeyboardUp();
    const scroller = useRef<ScrollView>(null);
    const scrolled = useSharedValue(0);
    const zoom = useRef<ZoomHandle>(null);
    const [fullScreen, setFullScreen] = useState(false);
    const [photoHeight, setPhotoHeight] = useState(0);
    const [zoomedId, setZoomedId] = useState<string | null>(null);
    const zoomed = zoomedId === scrap.id;
    const withRows = !fullScreen && !typing;
    const belowTheFold = withRows && coordinatesOf(scrap) ? BELOW_THE_FOLD : 0;

    const onZoom = useCallback(
        (id: string, on: boolean) => setZoomedId((last) => (on ? id : last === id ? null : last)),
        []
    );

    function resize(): void {
        Keyboard.dismiss();
        scroller.current?.scrollTo({ y: 0, animated: false });
        setFullScreen((was) => !was);
    }

    return (
        <View className="flex-1">
            <TopControls
                neighbours={neighbours}
                fullScreen={fullScreen}
                onBack={onBack}
                onTurn={onTurn}
                onResize={resize}
            />
            {/* On phones the content's 100% is counted from this view, not from the scroll view. */}
            <View className="flex-1">
                <ScrollView
                    ref={scroller}
                    // A drag on a zoomed photo moves the photo.
                    scrollEnabled={withRows && !zoomed}
                    alwaysBounceVertical={false}
                    indicatorStyle="white"
                    keyboardShouldPersistTaps="always"
                    contentContainerStyle={{ ...SCREENFUL, paddingBottom: belowTheFold }}
                    scrollEventThrottle={16}
                    onScroll={({ nativeEvent }) => scrolled.set(nativeEvent.contentOffset.y)}
                >
                    <PhotoPager
                        scrap={scrap}
                        neighbours={neighbours}
                        zoom={zoom}
                        zoomed={zoomed}
                        fullScreen={fullScreen}
                        onHeight={setPhotoHeight}
                        onZoom={onZoom}
                        onTurn={onTurn}
                        onTap={typing ? () => Keyboard.dismiss() : resize}
                    />
                    {!fullScreen && (
                        <View style={{ marginBottom: -belowTheFold }}>
                            <Caption scrap={scrap} />
                            {!typing && (
                                <>
                                    <ReminderCard entry={entry} />
                                    <ExpiryRow scrap={scrap} />
                                    <LocationCard
                                        key={scrap.id}
                                        scrap={scrap}
                                        lingered={lingered}
                                    />
                                </>
                            )}
                        </View>
                    )}
                </ScrollView>
                {withRows && <TopBackdrop scrolled={scrolled} />}
                {!fullScreen && photoHeight >= ROOM_FOR_A_TOAST && (
                    <ClearOfToasts
                        pointerEvents="none"
                        className="absolute inset-x-0 bottom-0"
                        style={{ top: photoHeight }}
                    />
                )}
            </View>
            {withRows && <ScrapActions entry={entry} />}
            {fullScreen && <FullScreenControls onZoom={() => zoom.current?.step()} />}
        </View>
    );
}
