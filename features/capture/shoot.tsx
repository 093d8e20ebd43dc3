import { timeOfDayText } from '@/components/moments';
import { ScrapThumbnail } from '@/components/thumbnail';
import { showFailure, showToast } from '@/components/toast';
import type { TakePhoto } from '@/core/actions/capture';
import type { Entry } from '@/core/records/schema';
import { type ReminderTime, standingReminder } from '@/core/rules/reminders';
import { spanText } from '@/core/rules/time-left';
import { SECOND } from '@/core/rules/units';
import { offerExactAlarms } from '@/features/reminders/alert-access';
import { returnChip, takeChip } from '@/features/reminders/next-reminder';
import { outOfRangeText } from '@/features/reminders/out-of-range';
import { core } from '@/stores/core';
import { showScrap } from '@/stores/navigation';
import { services } from '@/stores/services';
import { holdCamera } from './hooks/use-camera-hold';

/** How long the toasts of later shots repeat what became of a chip, so that it can be read. */
const RETOLD_FOR = 4 * SECOND;

/** The last shot that was given a chip. */
let chipShot: { id: string; time: ReminderTime; toldAt: number } | null = null;

/** What became of this shot's chip, or of the one whose toast this shot's would cut short. */
function chipOutcome({ scrap: { id, createdAt } }: Entry) {
    if (!chipShot || createdAt - chipShot.toldAt >= RETOLD_FOR) return null;
    const owner = core().state.getState().entries.get(chipShot.id);
    if (owner?.scrap.state !== 'active') return null;
    if (!owner.reminder) {
        const why = outOfRangeText(chipShot.time, owner.scrap.createdAt);
        return { text: 'Photo kept, no reminder set', detail: why ?? undefined, problem: true };
    }
    const reminder = standingReminder(owner);
    if (!reminder) return null;
    const { setAt, fireAt } = reminder;
    const whose = chipShot.id === id ? '' : ' (first photo)';
    return {
        detail: `Reminder in ${spanText(fireAt - setAt)}, ends ${timeOfDayText(fireAt)}${whose}`,
    };
}

function confirm(entry: Entry, time: ReminderTime | undefined): void {
    const { id, createdAt, expiresAt } = entry.scrap;
    if (time) chipShot = { id, time, toldAt: Date.now() };
    showToast({
        testID: 'capture-toast',
        text: `Expires in ${spanText(expiresAt - createdAt)}`,
        picture: <ScrapThumbnail id={id} />,
        action: { label: 'View', run: () => showScrap(id) },
        ...chipOutcome(entry),
    });
    if (entry.reminder) void offerExactAlarms();
}

/** What the shutter does. The chosen reminder goes to this shot alone, unless it fails. */
export function shoot(take: TakePhoto): void {
    const chip = takeChip();
    const shot = core().capture(take, chip?.time);
    shot.then(
        (entry) => confirm(entry, chip?.time),
        (error: unknown) => {
            returnChip(chip);
            showFailure('Photo not saved')(error);
        }
    );
    holdCamera(shot);
    services().device.vibrate('light');
}
