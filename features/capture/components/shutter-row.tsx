import { cx } from 'class-variance-authority';
import Bell from 'lucide-react-native/icons/bell';
import { Pressable, View } from 'react-native';
import { Glyph } from '@/components/glyph';
import { useChosenChip } from '@/features/reminders/next-reminder';
import { useOutOfRangeText } from '@/features/reminders/out-of-range';
import { LastShot } from './last-shot';
import { LifetimeButton } from './side-buttons';

interface Props {
    /** Null until the camera is ready. */
    onShoot: (() => void) | null;
}

function Shutter({ onShoot }: Props) {
    const chip = useChosenChip();
    const reminds = useOutOfRangeText(chip?.time) === null && chip !== null;
    return (
        <Pressable
            testID="shutter"
            role="button"
            aria-label={reminds ? 'Take photo and set the reminder' : 'Take photo'}
            disabled={!onShoot}
            onPress={onShoot}
            className={cx(
                'h-20 w-20 rounded-full bg-halo p-1 active:opacity-60',
                !onShoot && 'opacity-40'
            )}
        >
            <View className="flex-1 items-center justify-center rounded-full bg-white">
                {reminds && (
                    <View testID="shutter-bell">
                        <Glyph icon={Bell} size={28} tone="card" />
                    </View>
                )}
            </View>
        </Pressable>
    );
}

export function ShutterRow({ onShoot }: Props) {
    return (
        <View className="flex-row items-center justify-around px-2 py-4">
            <View className="w-20 items-center">
                <LastShot />
            </View>
            <Shutter onShoot={onShoot} />
            <View className="w-20">
                <LifetimeButton />
            </View>
        </View>
    );
}
