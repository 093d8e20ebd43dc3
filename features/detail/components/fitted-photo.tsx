import type { ImageLoadEventData } from 'expo-image';
import { useState } from 'react';
import { PixelRatio, Platform, View } from 'react-native';
import { Label } from '@/components/label';
import { StoredImage } from '@/components/photo';
import { type Scrap, thumbnailOf } from '@/core/records/schema';
import { largestBitmap, type Size } from '@/core/rules/zoom';

const ANDROID_10 = 29;

/** The largest texture that every phone of this system can draw. */
const maxSide = () => (Platform.OS === 'android' && Platform.Version < ANDROID_10 ? 4096 : 16_384);

/** A phone decodes an image at the size of its view, so this is a large view, drawn at `size`. */
function withEveryPixel(size: Size) {
    const bitmap = largestBitmap(size, maxSide());
    const width = bitmap.width / PixelRatio.get();
    const height = bitmap.height / PixelRatio.get();
    return {
        position: 'absolute' as const,
        width,
        height,
        left: (size.width - width) / 2,
        top: (size.height - height) / 2,
        transform: [{ scale: size.width / width }],
    };
}

/** Any other fit, or late resizing, would decode an image whole, whatever its size. */
const BOUNDED = { contentFit: 'contain', enforceEarlyResizing: true, loading: 'eager' } as const;

interface Props {
    scrap: Scrap;
    size: Size;
    /** Decodes as much as a phone can hold, and not only what `size` can show. */
    sharp: boolean;
    onDecode(pixels: Size): void;
}

/** The thumbnail stands in until the photo has been decoded. */
export function FittedPhoto({ scrap, size, sharp, onDecode }: Props) {
    const thumbnail = thumbnailOf(scrap);
    const [decoded, setDecoded] = useState(false);
    const [whole, setWhole] = useState<'loading' | 'shown' | 'failed'>('loading');

    function onLoad({ source: { width, height } }: ImageLoadEventData): void {
        setDecoded(true);
        onDecode({ width, height });
    }

    return (
        <View className="justify-center" style={size}>
            {/* For a barcode with a clear ground. Inset, so that rounding leaves no white edge. */}
            {decoded && <View className="absolute inset-px bg-white" />}
            {thumbnail && whole !== 'shown' && (
                <StoredImage name={thumbnail} {...BOUNDED} onLoad={onLoad} />
            )}
            <StoredImage
                name={scrap.filePath}
                {...BOUNDED}
                {...(sharp && { style: withEveryPixel(size) })}
                autoplay
                // The memory cache would keep every photo that has been swiped past.
                cachePolicy="none"
                onLoad={onLoad}
                onDisplay={() => setWhole('shown')}
                onError={() => setWhole('failed')}
            />
            {whole === 'failed' && !decoded && (
                <Label size="detail" tone="muted" className="px-4 text-center">
                    This photo cannot be shown here. You can still save it to Photos.
                </Label>
            )}
        </View>
    );
}
