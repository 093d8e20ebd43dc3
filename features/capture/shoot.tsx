import { photoCount } from '@/commands/outcome';
import { Thumbnail } from '@/components/thumbnail';
import { showFailure, showToast } from '@/components/toast';
import type { TakePhoto } from '@/core/actions/capture';
import type { Entry } from '@/core/records/schema';
import type { ReminderTime } from '@/core/rules/reminders';
import { spanText } from '@/core/rules/time-left';
import { offerExactAlarms } from '@/features/reminders/alert-access';
import { chipToast } from '@/features/reminders/chip-toast';
import { returnChip, takeChip } from '@/features/reminders/next-reminder';
import { core } from '@/stores/core';
import { useInForeground } from '@/stores/foreground';
import { showScrap } from '@/stores/navigation';
import { services } from '@/stores/services';
import { when } from '@/stores/when';

/** Presses that wait for one camera at the same time. Those that fail are reported together. */
interface Burst {
    waiting: number;
    errors: unknown[];
}

const bursts = new WeakMap<TakePhoto, Burst>();

/** For bad news, since a toast in a pocket would time out unseen. */
const whenInView = (tell: () => void) => when(useInForeground, Boolean, tell);

function confirm({ scrap }: Entry, time: ReminderTime | undefined): void {
    const { id, createdAt, expiresAt } = scrap;
    const toast = {
        testID: 'capture-toast',
        preview: true,
        text: `Expires in ${spanText(expiresAt - createdAt)}`,
        picture: <Thumbnail id={id} className="h-11 w-11 rounded-lg" />,
        action: { label: 'View', run: () => showScrap(id) },
        ...chipToast(scrap, time),
    };
    if (toast.problem) whenInView(() => showToast(toast));
    else showToast(toast);
}

function reportLosses({ errors }: Burst): void {
    whenInView(() => {
        const lost = errors.length === 1 ? 'Photo' : photoCount(errors.length);
        showFailure(`${lost} not saved`)(errors[0]);
    });
}

/** What the shutter does. The chosen reminder goes to this shot alone, unless it fails. */
export function shoot(take: TakePhoto): Promise<Entry> {
    const chip = takeChip();
    const shot = core().capture(take, chip?.time);
    const burst = bursts.get(take) ?? { waiting: 0, errors: [] };
    bursts.set(take, burst);
    burst.waiting++;

    function saved(entry: Entry): void {
        if (burst.errors.length === 0) confirm(entry, chip?.time);
        if (entry.reminder) void offerExactAlarms();
    }

    function lost(error: unknown): void {
        returnChip(chip);
        burst.errors.push(error);
        reportLosses(burst);
    }

    void shot.then(saved, lost).finally(() => --burst.waiting === 0 && bursts.delete(take));
    services().device.vibrate('light');
    return shot;
}
