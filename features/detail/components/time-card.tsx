import { View } from 'react-native';
import { openKeepSheet } from '@/commands/keep-sheet';
import { extendScrap } from '@/commands/scraps';
import { TextButton } from '@/components/buttons';
import { Panel } from '@/components/group';
import { Label } from '@/components/label';
import { momentText } from '@/components/moments';
import type { Scrap } from '@/core/records/schema';
import { isUrgent, spokenSpan, timeLeftStep, timeLeftText } from '@/core/rules/time-left';
import { useTimeLeft } from '@/stores/clock';
import { DrainingRing } from './draining-ring';

export function TimeCard({ scrap }: { scrap: Scrap }) {
    const { id, createdAt, expiresAt } = scrap;
    const left = useTimeLeft(expiresAt, timeLeftStep);
    const share = Math.min(1, (expiresAt - Date.now()) / (expiresAt - createdAt));
    const until = `until ${momentText(expiresAt)}`;
    return (
        <Panel>
            <View
                accessible
                role="timer"
                aria-label={`${spokenSpan(left)} left, ${until}`}
                className="flex-row items-center gap-3"
            >
                <DrainingRing share={Math.max(0, share)} urgent={isUrgent(left)} />
                <View className="flex-1">
                    <Label
                        testID="detail-time-left"
                        size="title"
                        tone={isUrgent(left) ? 'danger' : 'ink'}
                        ticking
                    >
                        {timeLeftText(left)} left
                    </Label>
                    <Label testID="detail-until" size="detail" tone="muted">
                        {until}
                    </Label>
                </View>
            </View>
            <View className="flex-row gap-2">
                <TextButton
                    testID="detail-extend"
                    label="Extend +24h"
                    className="flex-1"
                    onPress={() => extendScrap(id)}
                />
                <TextButton
                    testID="detail-keep"
                    label="Keep for…"
                    className="flex-1"
                    onPress={() => openKeepSheet([scrap])}
                />
            </View>
        </Panel>
    );
}
