import { View } from 'react-native';
import { Label } from '@/components/label';
import { useTimeOfDay } from '@/components/use-time-of-day';
import type { Scrap } from '@/core/records/schema';
import { NoteField } from './note-field';

function TakenAt({ scrap: { source, createdAt } }: { scrap: Scrap }) {
    return (
        <Label testID="detail-taken" size="note" tone="muted">
            {source === 'camera' ? 'Taken' : 'Added'} {useTimeOfDay(createdAt)}
        </Label>
    );
}

export function Caption({ scrap }: { scrap: Scrap }) {
    return (
        <>
            <NoteField key={scrap.id} id={scrap.id} note={scrap.note} />
            {/* It tucks under the note, whose target reaches further down than its text. */}
            <View pointerEvents="none" className="-mt-2 px-4 pb-1">
                <TakenAt scrap={scrap} />
            </View>
        </>
    );
}
