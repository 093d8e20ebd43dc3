import { Image, type ImageProps } from 'expo-image';
import { useCallback, useState, useSyncExternalStore } from 'react';
import { StyleSheet, View } from 'react-native';
import { services } from '@/stores/services';

// A placeholder always goes to iOS's disk cache.
interface Props extends Omit<ImageProps, 'source' | 'placeholder'> {
    name: string;
    cachePolicy?: 'memory' | 'none';
}

/** Fills its parent with a file of the private folder. No copy goes to a disk cache. */
export function StoredImage({ name, cachePolicy = 'memory', ...props }: Props) {
    const { images } = services();
    const uri = useSyncExternalStore(
        useCallback((onReady: () => void) => images.hold(name, onReady), [images, name]),
        () => images.uriOf(name)
    );
    if (uri === null) return null;
    return (
        <Image
            source={{ uri }}
            alt=""
            accessibilityLabel=""
            autoplay={false}
            cachePolicy={cachePolicy}
            draggable={false}
            style={StyleSheet.absoluteFill}
            {...props}
        />
    );
}

/** As `StoredImage`, with white behind any clear parts. The white waits, so that it never flashes. */
export function StoredPhoto(props: Omit<Props, 'onLoad'>) {
    const [loaded, setLoaded] = useState<string | null>(null);
    return (
        <>
            {loaded === props.name && <View className="absolute inset-0 bg-white" />}
            <StoredImage {...props} onLoad={() => setLoaded(props.name)} />
        </>
    );
}
