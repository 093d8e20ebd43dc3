import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { UnseenTitle } from '@/components/page';
import { StorageProblem, useStorageProblem } from '@/components/storage-problem';
import { useInForeground } from '@/stores/foreground';
import { ThemeScope } from '@/theme/theme-scope';
import { LiveCamera } from '../components/live-camera';
import { useCameraAccess } from '../hooks/use-camera-access';
import { useCameraHold } from '../hooks/use-camera-hold';

export function CaptureScreen() {
    const inView = useIsFocused();
    const problem = useStorageProblem();
    const wanted = useInForeground() && inView && !problem;
    const allowed = useCameraAccess(wanted);
    const { phase, hold } = useCameraHold(wanted);
    const [flash, setFlash] = useState(false);
    const [attempt, setAttempt] = useState(0);
    const { top } = useSafeAreaInsets();

    return (
        <ThemeScope dark className="flex-1 bg-background" style={{ paddingTop: top }}>
            <UnseenTitle title="Capture" />
            {problem && inView && <StorageProblem problem={problem} />}
            {phase !== 'closed' && !problem && (
                <LiveCamera
                    key={attempt}
                    allowed={allowed}
                    inUse={wanted && phase === 'open'}
                    flash={flash}
                    onFlash={setFlash}
                    onShot={hold}
                    onRetry={() => setAttempt(attempt + 1)}
                />
            )}
        </ThemeScope>
    );
}
