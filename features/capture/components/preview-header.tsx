import { View } from 'react-native';
import { ReminderPill } from '@/features/reminders/components/reminder-pill';
import { FlashButton, type FlashProps } from './side-buttons';

/** Lies over the top of the viewfinder, and lets a pinch through. */
export function PreviewHeader(flash: FlashProps) {
    return (
        <View
            pointerEvents="box-none"
            className="absolute inset-x-3 top-3 flex-row items-start gap-2"
        >
            <View pointerEvents="box-none" className="flex-1 items-start">
                <ReminderPill className="max-w-full" />
            </View>
            <FlashButton {...flash} />
        </View>
    );
}
