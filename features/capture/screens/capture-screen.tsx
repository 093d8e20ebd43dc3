import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { ClearOfToasts } from '@/components/clear-of-toasts';
import { UnseenTitle } from '@/components/page';
import { StorageProblem, useStorageProblem } from '@/components/storage-problem';
import { RemindStrip } from '@/features/reminders/components/remind-strip';
import { useInForeground } from '@/stores/foreground';
import { ThemeScope } from '@/theme/theme-scope';
import { CameraTrouble } from '../components/camera-trouble';
import { useFirstRunSheet } from '../components/lifetime-sheets';
import { LowSpaceWarning } from '../components/low-space-warning';
import { ShutterRow } from '../components/shutter-row';
import type { FlashProps } from '../components/side-buttons';
import { Viewfinder } from '../components/viewfinder';
import type { CameraStatus } from '../components/viewfinder-props';
import { useCameraRuns } from '../hooks/use-camera-hold';
import { shoot } from '../shoot';

const STARTING: CameraStatus = { is: 'starting' };

function LiveCamera({ flash, onFlash }: FlashProps) {
    const [status, setStatus] = useState(STARTING);
    if (status.is === 'denied' || status.is === 'failed') {
        return <CameraTrouble status={status} onRetry={() => setStatus(STARTING)} />;
    }
    return (
        <>
            <View className="flex-1 justify-end overflow-hidden rounded-preview bg-card p-3">
                <View className="absolute inset-0">
                    <Viewfinder flash={flash} onStatus={setStatus} />
                </View>
                <ClearOfToasts className="gap-2">
                    <LowSpaceWarning />
                    <RemindStrip />
                </ClearOfToasts>
            </View>
            <ShutterRow
                flash={flash}
                onFlash={onFlash}
                onShoot={status.is === 'ready' ? () => shoot(status.take) : null}
            />
        </>
    );
}

export function CaptureScreen() {
    const inView = useIsFocused();
    const [flash, setFlash] = useState(false);
    const problem = useStorageProblem();
    const runs = useCameraRuns(useInForeground() && inView);
    const { top } = useSafeAreaInsets();
    useFirstRunSheet(inView);

    return (
        <ThemeScope dark className="flex-1 bg-background" style={{ paddingTop: top }}>
            <UnseenTitle title="Capture" />
            {problem && inView && <StorageProblem problem={problem} />}
            {/* Unmounting stops the camera, and coming back checks its permission afresh. */}
            {runs && !problem && <LiveCamera flash={flash} onFlash={setFlash} />}
        </ThemeScope>
    );
}
