import { View } from 'react-native';
import { ReminderPill } from '@/features/reminders/components/reminder-pill';

/** Lies over the top of the viewfinder, and lets a pinch through. */
export function PreviewHeader() {
    return (
        <View pointerEvents="box-none" className="absolute inset-x-3 top-3 items-center gap-2">
            <ReminderPill className="max-w-full" />
        </View>
    );
}
