import { useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { fitContainer, ResumableZoom } from 'react-native-zoom-toolkit';
import { StoredImage } from '@/components/photo';
import { type Scrap, thumbnailOf } from '@/core/records/schema';

const MAX_ZOOM = 5;

/**
 * Keeps every pixel, so that a barcode stays sharp when zoomed. With `fill`, Android scales down
 * only a bitmap that is too large for it to draw.
 */
const FULL_SIZE = { contentFit: 'fill', allowDownscaling: Platform.OS === 'android' } as const;

/** Pinch, double-tap and pan. The thumbnail stands in until the photo has been decoded. */
export function ZoomablePhoto({ scrap }: { scrap: Scrap }) {
    const [frame, setFrame] = useState({ width: 1, height: 1 });
    const [shape, setShape] = useState<number | null>(null);
    const size = shape === null ? frame : fitContainer(shape, frame);
    return (
        <View
            testID="detail-image"
            role="img"
            accessible
            aria-label="Photo"
            className="flex-1 overflow-hidden"
            onLayout={({ nativeEvent: { layout } }) =>
                setFrame({ width: layout.width, height: layout.height })
            }
        >
            <GestureHandlerRootView style={StyleSheet.absoluteFill}>
                <ResumableZoom extendGestures maxScale={MAX_ZOOM}>
                    <View style={size}>
                        {shape === null && thumbnailOf(scrap) && (
                            <StoredImage name={scrap.thumbPath} contentFit="contain" />
                        )}
                        {/* White, so that a barcode with a clear ground can be read. */}
                        <View className={shape === null ? 'flex-1 opacity-0' : 'flex-1 bg-white'}>
                            <StoredImage
                                name={scrap.filePath}
                                {...FULL_SIZE}
                                onLoad={({ source }) => setShape(source.width / source.height)}
                            />
                        </View>
                    </View>
                </ResumableZoom>
            </GestureHandlerRootView>
        </View>
    );
}
