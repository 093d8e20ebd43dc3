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

/** Three equal columns, so that each control stands above a tab. */
export function ShutterRow({ onShoot }: Props) {
    return (
        <View className="flex-row items-center py-4">
            <View className="flex-1 items-center">
                <LastShot />
            </View>
            <View className="flex-1 items-center">
                <Shutter onShoot={onShoot} />
            </View>
            <View className="flex-1">
                <LifetimeButton />
            </View>
        </View>
    );
}
