import { useEffect, useRef } from 'react';
import { causeOf } from '@/core/errors';
import { JPEG_QUALITY, type ViewfinderProps } from './viewfinder-props';

const CONSTRAINTS = {
    video: { facingMode: 'environment', width: 1920, height: 1080, resizeMode: 'none' },
};
const FILL = { position: 'absolute', width: '100%', height: '100%', objectFit: 'cover' } as const;

/** Zoom here is a crop: the middle of the frame, with no pixels made up. */
async function grabFrame(video: HTMLVideoElement, zoom: number): Promise<string> {
    const { videoWidth: width, videoHeight: height } = video;
    const canvas = new OffscreenCanvas(Math.round(width / zoom), Math.round(height / zoom));
    const left = Math.round((canvas.width - width) / 2);
    const top = Math.round((canvas.height - height) / 2);
    canvas.getContext('2d', { alpha: false })?.drawImage(video, left, top);
    const jpeg = await canvas.convertToBlob({ type: 'image/jpeg', quality: JPEG_QUALITY });
    return URL.createObjectURL(jpeg);
}

/** Lights the torch where the camera has one, and the screen in any case, around `shot`. */
async function lit(video: HTMLVideoElement, stream: MediaStream, shot: () => Promise<string>) {
    const torch = (on: boolean) =>
        stream
            .getVideoTracks()[0]
            ?.applyConstraints({ advanced: [{ torch: on } as MediaTrackConstraintSet] })
            .catch(console.warn);
    await torch(true);
    await video.animate({ filter: ['contrast(0) brightness(2)', 'contrast(0) brightness(2)'] }, 300)
        .finished;
    return shot().finally(() => torch(false));
}

/** expo-camera's browser version is held to 640 by 480, too little to read a whiteboard. */
export function Viewfinder({ flash, zoom, onStatus }: ViewfinderProps) {
    const element = useRef<HTMLVideoElement>(null);
    const chosen = useRef({ flash, zoom });
    chosen.current = { flash, zoom };

    useEffect(() => {
        const video = element.current;
        if (!video) return;
        let mounted = true;
        const opening = (async () => navigator.mediaDevices.getUserMedia(CONSTRAINTS))();

        async function show(video: HTMLVideoElement, stream: MediaStream): Promise<void> {
            if (!mounted) return;
            video.srcObject = stream;
            for (const track of stream.getTracks()) {
                track.onended = () => onStatus({ is: 'failed', cause: 'It was disconnected.' });
            }
            await video.play();
            const shot = () => grabFrame(video, chosen.current.zoom);
            async function take(): Promise<string> {
                if (!stream.active)
                    throw new Error('The camera closed before the photo was taken.');
                video.animate({ opacity: [0.3, 1] }, 200);
                return chosen.current.flash ? lit(video, stream, shot) : shot();
            }
            if (mounted) onStatus({ is: 'ready', take });
        }

        opening
            .then((stream) => show(video, stream))
            .catch((error: unknown) => {
                if (!mounted) return;
                const denied = error instanceof DOMException && error.name === 'NotAllowedError';
                onStatus(denied ? { is: 'denied' } : { is: 'failed', cause: causeOf(error) });
            });

        return () => {
            mounted = false;
            void Promise.allSettled([opening]).then(([result]) => {
                if (result.status === 'rejected') return;
                for (const track of result.value.getTracks()) track.stop();
            });
        };
    }, [onStatus]);

    const style = { ...FILL, transform: `scale(${zoom})` };
    return <video ref={element} muted playsInline aria-label="Camera preview" style={style} />;
}
