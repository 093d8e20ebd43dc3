import { openKeepSheet } from '@/commands/keep-sheet';
import { extendScrap } from '@/commands/scraps';
import { FactRow, RowButton } from '@/components/fact-row';
import { Label } from '@/components/label';
import { useTimeOfDay } from '@/components/use-time-of-day';
import type { Scrap } from '@/core/records/schema';
import { isUrgent, spokenSpan, timeLeftStep, timeLeftText } from '@/core/rules/time-left';
import { HOUR } from '@/core/rules/units';
import { useTimeLeft } from '@/stores/clock';
import { DrainingRing } from './draining-ring';

const byHours = () => HOUR;

function TimeLeft({ expiresAt }: { expiresAt: number }) {
    const left = useTimeLeft(expiresAt, timeLeftStep);
    return (
        <Label
            testID="detail-time-left"
            role="timer"
            aria-label={`Photo deletes in ${spokenSpan(left)}`}
            size="label"
            tone={isUrgent(left) ? 'danger' : 'ink'}
            ticking
        >
            Deletes in {timeLeftText(left)}
        </Label>
    );
}

/** When the photo deletes itself, and the two ways to keep it longer. */
export function ExpiryRow({ scrap }: { scrap: Scrap }) {
    const { id, createdAt, expiresAt } = scrap;
    const urgent = isUrgent(useTimeLeft(expiresAt, byHours));
    return (
        <FactRow
            testID="detail-keep"
            icon={<DrainingRing from={createdAt} to={expiresAt} urgent={urgent} />}
            onPress={() => openKeepSheet([scrap])}
            end={
                <RowButton
                    testID="detail-extend"
                    label="Keep +24h"
                    aria-label="Keep +24h: keep the photo a day longer"
                    onPress={() => extendScrap(id)}
                />
            }
        >
            <TimeLeft expiresAt={expiresAt} />
            <Label testID="detail-until" size="note" tone="muted">
                {useTimeOfDay(expiresAt)} · <Label size="note">Change</Label>
            </Label>
        </FactRow>
    );
}
