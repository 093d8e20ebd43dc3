import { Image, type ImageProps } from 'expo-image';
import { useCallback, useSyncExternalStore } from 'react';
import { StyleSheet } from 'react-native';
import { services } from '@/stores/services';

/** Fills its parent with a stored image. No copy goes to a disk cache. */
export function StoredPhoto({ name, ...props }: ImageProps & { name: string }) {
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
            cachePolicy="memory"
            draggable={false}
            style={StyleSheet.absoluteFill}
            {...props}
        />
    );
}
