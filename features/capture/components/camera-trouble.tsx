import CameraOff from 'lucide-react-native/icons/camera-off';
import { TextButton } from '@/components/buttons';
import { Label } from '@/components/label';
import { Explainer } from '@/components/page';
import { ReminderPill } from '@/features/reminders/components/reminder-pill';
import { services } from '@/stores/services';
import type { CameraFailure } from '../hooks/use-camera-status';

const refusal = (settings: string): CameraFailure => ({
    headline: 'Scraps needs the camera to take photos.',
    detail: `Allow it in ${settings}. Photos stay on this device, out of your photo library.`,
});

interface Props {
    /** Null if the camera is not allowed. */
    failure: CameraFailure | null;
    onRetry(): void;
}

export function CameraTrouble({ failure, onRetry }: Props) {
    const openSettings = !failure && services().device.openSettingsFor;
    const { headline, detail } =
        failure ?? refusal(openSettings ? 'Settings' : 'this site’s settings');
    return (
        <>
            <ReminderPill className="m-3 self-start" />
            <Explainer icon={CameraOff} text={headline} testID="camera-trouble">
                <Label size="detail" tone="muted" className="-mt-3 text-center">
                    {detail}
                </Label>
                <TextButton
                    kind="primary"
                    label={openSettings ? 'Open Settings' : 'Try again'}
                    onPress={openSettings ? () => openSettings('camera') : onRetry}
                />
            </Explainer>
        </>
    );
}
