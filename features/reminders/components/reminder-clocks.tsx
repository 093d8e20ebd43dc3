import { type ComponentProps, useCallback } from 'react';
import { Label } from '@/components/label';
import { useTimeOfDay } from '@/components/use-time-of-day';
import { meterText } from '@/core/rules/meter';
import { spanText, spokenSpan } from '@/core/rules/time-left';
import { MINUTE, SECOND } from '@/core/rules/units';
import { useClock, useTimeLeft } from '@/stores/clock';

/** Each text follows the clock by itself, so that a tick renders nothing around it. */
type ClockProps = Omit<ComponentProps<typeof Label>, 'children'> & { fireAt: number };

const bySeconds = () => SECOND;

/** `phrase` puts words around the time. A screen reader gets whole minutes. */
export function TimeLeft({
    fireAt,
    phrase,
    ...label
}: ClockProps & { phrase(time: string): string }) {
    const left = useTimeLeft(fireAt, bySeconds);
    return (
        <Label role="timer" aria-label={phrase(spokenSpan(left))} ticking {...label}>
            {phrase(meterText(left))}
        </Label>
    );
}

export function TimeSince({ fireAt, ...label }: ClockProps) {
    const since = useClock(
        (now) => Math.floor((now - fireAt) / MINUTE) * MINUTE,
        useCallback((now: number) => MINUTE - ((now - fireAt) % MINUTE), [fireAt])
    );
    const phrase = (time: string) => (since < MINUTE ? 'just now' : `${time} ago`);
    return (
        <Label role="timer" aria-label={phrase(spokenSpan(since))} {...label}>
            {phrase(spanText(since))}
        </Label>
    );
}

export function EndTime({ fireAt, ended, ...label }: ClockProps & { ended?: boolean }) {
    const time = useTimeOfDay(fireAt);
    return <Label {...label}>{`${ended ? 'ended' : 'ends'} ${time}`}</Label>;
}
