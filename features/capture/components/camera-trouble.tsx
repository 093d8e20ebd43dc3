import CameraOff from 'lucide-react-native/icons/camera-off';
import { TextButton } from '@/components/buttons';
import { Explainer } from '@/components/page';
import { ReminderPill } from '@/features/reminders/components/reminder-pill';
import { services } from '@/stores/services';
import type { CameraStatus } from './viewfinder-props';

const WHY =
    'Scraps needs the camera to take photos. They stay on this device, out of your photo library.';

export function CameraTrouble({ status, onRetry }: { status: CameraStatus; onRetry(): void }) {
    const openSettings = status.is === 'denied' && services().device.openSettingsFor;
    const text =
        status.is === 'failed'
            ? status.cause
            : `${WHY}${openSettings ? '' : ' Allow it in this site’s settings.'}`;
    return (
        <>
            <ReminderPill className="m-3 self-center" />
            <Explainer icon={CameraOff} text={text} testID="camera-trouble">
                <TextButton
                    kind="primary"
                    label={openSettings ? 'Open Settings' : 'Try again'}
                    onPress={openSettings ? () => openSettings('camera') : onRetry}
                />
            </Explainer>
        </>
    );
}
