import CameraOff from 'lucide-react-native/icons/camera-off';
import { TextButton } from '@/components/buttons';
import { Explainer } from '@/components/page';
import { services } from '@/stores/services';
import type { CameraStatus } from './viewfinder-props';

const WHY =
    'Scraps needs the camera to take photos. They stay on this device, out of your photo library.';

export function CameraTrouble({ status, onRetry }: { status: CameraStatus; onRetry(): void }) {
    const openSettings = status.is === 'denied' && services().device.openSettings;
    const text =
        status.is === 'failed'
            ? `The camera could not start. ${status.cause}`
            : `${WHY}${openSettings ? '' : ' Allow it in this site’s settings.'}`;
    return (
        <Explainer icon={CameraOff} text={text} testID="camera-trouble">
            <TextButton
                kind="primary"
                label={openSettings ? 'Open Settings' : 'Try again'}
                onPress={openSettings || onRetry}
            />
        </Explainer>
    );
}
