import { memo, useEffect, useState } from 'react';
import { View } from 'react-native';
import { ClearOfToasts } from '@/components/clear-of-toasts';
import { RemindStrip } from '@/features/reminders/components/remind-strip';
import { core } from '@/stores/core';
import { useCameraStatus } from '../hooks/use-camera-status';
import { useFirstRunSheet } from '../hooks/use-first-run-sheet';
import { shoot } from '../shoot';
import { CameraTrouble } from './camera-trouble';
import { LowSpaceWarning } from './low-space-warning';
import { PreviewHeader } from './preview-header';
import { ShutterRow } from './shutter-row';
import type { FlashProps } from './side-buttons';
import { Viewfinder } from './viewfinder';
import { createZoom, PinchArea, type Zoom, ZoomButton } from './zoom';

const Overlay = memo(function Overlay({ zoom, ...flash }: FlashProps & { zoom: Zoom }) {
    return (
        <>
            <PreviewHeader {...flash} />
            {/* Under the flash. Above the chips it would lift each toast over the subject. */}
            <ZoomButton zoom={zoom} className="absolute right-3 top-16" />
            <ClearOfToasts pointerEvents="box-none" className="gap-2">
                <LowSpaceWarning />
                <RemindStrip />
            </ClearOfToasts>
        </>
    );
});

interface Props extends FlashProps {
    /** Null while the system is being asked. */
    allowed: boolean | null;
    /** False while it stays open only for the presses that wait. */
    inUse: boolean;
    onShot(shot: Promise<unknown>): void;
    onRetry(): void;
}

/** One opening of the camera. */
export function LiveCamera({ allowed, inUse, flash, onFlash, onShot, onRetry }: Props) {
    const [reported, report] = useCameraStatus();
    const [zoom] = useState(createZoom);
    const status: typeof reported = allowed === false ? { is: 'denied' } : reported;
    const troubled = status.is === 'denied' || status.is === 'failed';
    const aiming = inUse && !troubled;

    useEffect(() => (aiming ? core().warmUpLocation() : undefined), [aiming]);
    // Until the camera has answered, its permission prompt may be showing.
    useFirstRunSheet(inUse && status.is !== 'starting');

    if (troubled) {
        return <CameraTrouble failure={status.is === 'failed' ? status : null} onRetry={onRetry} />;
    }
    return (
        <>
            <View className="flex-1 justify-end gap-2 overflow-hidden rounded-preview bg-card p-3">
                <PinchArea zoom={zoom}>
                    {(by) => allowed && <Viewfinder flash={flash} zoom={by} onStatus={report} />}
                </PinchArea>
                <Overlay zoom={zoom} flash={flash} onFlash={onFlash} />
            </View>
            <ShutterRow
                onShoot={inUse && status.is === 'ready' ? () => onShot(shoot(status.take)) : null}
            />
        </>
    );
}
