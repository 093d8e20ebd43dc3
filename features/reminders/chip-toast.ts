import { timeOfDayText } from '@/components/moments';
import type { Toast } from '@/components/toast';
import type { Scrap } from '@/core/records/schema';
import { type ReminderTime, standingReminder } from '@/core/rules/reminders';
import { spanText } from '@/core/rules/time-left';
import { SECOND } from '@/core/rules/units';
import { core } from '@/stores/core';
import { outOfRangeText } from './out-of-range';

/** The toasts of shots taken this soon after repeat it, or a double press would hide it unread. */
const REPEATED_FOR = 4 * SECOND;

/** The last shot that was given a chip. */
let last: { id: string; time: ReminderTime; toldAt: number } | null = null;

/** Keeps a narrow toast from leaving "PM" alone on a line. */
const unbroken = (text: string) => text.replaceAll(' ', '\u00a0');

/** What a shot's toast says about the chip. `time` is the chip that this shot was given, if any. */
export function chipToast(shot: Scrap, time: ReminderTime | undefined): Partial<Toast> | null {
    if (time) last = { id: shot.id, time, toldAt: Date.now() };
    if (!last || shot.createdAt - last.toldAt >= REPEATED_FOR) return null;
    const owner = core().state.getState().entries.get(last.id);
    if (owner?.scrap.state !== 'active') return null;
    const reminder = standingReminder(owner);
    if (!reminder) {
        const detail = outOfRangeText(last.time, owner.scrap.createdAt);
        return detail ? { text: 'Photo kept, no reminder set', detail, problem: true } : null;
    }
    const { setAt, fireAt } = reminder;
    const whose = last.id === shot.id ? '' : ' (first photo)';
    const end = unbroken(`ends ${timeOfDayText(fireAt)}`);
    return { detail: `Reminder in ${spanText(fireAt - setAt)}, ${end}${whose}` };
}
