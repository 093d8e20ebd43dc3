import { cx } from 'class-variance-authority';
import { Pressable, View } from 'react-native';
import { FlashButton, type FlashProps, LifetimeButton } from './side-buttons';

interface Props extends FlashProps {
    /** Null until the camera is ready. */
    onShoot: (() => void) | null;
}

export function ShutterRow({ onShoot, ...flash }: Props) {
    return (
        <View className="flex-row items-center justify-around px-2 py-4">
            <FlashButton {...flash} />
            <Pressable
                testID="shutter"
                role="button"
                aria-label="Take photo"
                disabled={!onShoot}
                onPress={onShoot}
                className={cx(
                    'h-20 w-20 rounded-full bg-halo p-1 active:opacity-60',
                    !onShoot && 'opacity-40'
                )}
            >
                <View className="flex-1 rounded-full bg-white" />
            </Pressable>
            <LifetimeButton />
        </View>
    );
}
