import { Thumbnail } from '@/components/thumbnail';
import { showFailure, showToast } from '@/components/toast';
import type { TakePhoto } from '@/core/actions/capture';
import type { Entry } from '@/core/records/schema';
import { spanText } from '@/core/rules/time-left';
import { offerExactAlarmsOnce } from '@/features/reminders/alert-access';
import { useNextReminder } from '@/features/reminders/next-reminder';
import { core } from '@/stores/core';
import { showScrap } from '@/stores/navigation';
import { services } from '@/stores/services';
import { holdCamera } from './hooks/use-camera-hold';

function confirm({ scrap: { id, createdAt, expiresAt }, reminder }: Entry): void {
    showToast({
        testID: 'capture-toast',
        text: `Expires in ${spanText(expiresAt - createdAt)}`,
        detail: reminder ? `Reminder in ${spanText(reminder.fireAt - reminder.setAt)}` : undefined,
        picture: <Thumbnail id={id} className="h-11 w-11 rounded-lg" />,
        action: { label: 'View', run: () => showScrap(id) },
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
