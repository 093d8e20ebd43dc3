import { View } from 'react-native';
import { StoredPhoto } from '@/components/photo';
import { showFailure, showToast } from '@/components/toast';
import type { TakePhoto } from '@/core/actions/capture';
import { type Entry, thumbnailOf } from '@/core/records/schema';
import { spanText } from '@/core/rules/time-left';
import { offerExactAlarmsOnce } from '@/features/reminders/alert-access';
import { useNextReminder } from '@/features/reminders/next-reminder';
import { core, useEntry } from '@/stores/core';
import { go } from '@/stores/screen';
import { services } from '@/stores/services';
import { holdCamera } from './hooks/use-camera-hold';

/** It waits for the thumbnail: decoding the whole photo would slow the next shot. */
function ToastPicture({ id }: { id: string }) {
    const scrap = useEntry(id)?.scrap;
    const thumbnail = scrap && thumbnailOf(scrap);
    return (
        <View className="h-11 w-11 overflow-hidden rounded-lg bg-grey">
            {thumbnail && <StoredPhoto name={thumbnail} />}
        </View>
    );
}

function confirm({ scrap: { id, createdAt, expiresAt }, reminder }: Entry): void {
    showToast({
        testID: 'capture-toast',
        text: `Expires in ${spanText(expiresAt - createdAt)}`,
        detail: reminder ? `Reminder in ${spanText(reminder.fireAt - reminder.setAt)}` : undefined,
        picture: <ToastPicture key={id} id={id} />,
        action: { label: 'View', run: () => go((to) => to.navigate('Detail', { id })) },
    });
    if (reminder) offerExactAlarmsOnce();
}

/** What the shutter does. The chosen reminder goes to this shot alone, unless it fails. */
export function shoot(take: TakePhoto): void {
    const chosen = useNextReminder.getState();
    const shot = core().capture(take, chosen && { minutes: chosen.minutes });
    shot.then(confirm, (error: unknown) => {
        useNextReminder.setState((since) => since ?? chosen, true);
        showFailure('Photo not saved')(error);
    });
    holdCamera(shot);
    useNextReminder.setState(null, true);
    services().device.vibrate('light');
}
