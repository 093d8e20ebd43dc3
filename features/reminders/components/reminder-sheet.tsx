import type { ReactNode } from 'react';
import { View } from 'react-native';
import { TextButton } from '@/components/buttons';
import { Label } from '@/components/label';
import { closeSheet, openSheet } from '@/components/sheet';
import { useTimeOfDay } from '@/components/use-time-of-day';
import type { Entry, Reminder } from '@/core/records/schema';
import {
    QUICK_REMINDER_MINUTES,
    runningReminder,
    standingReminder,
    TOP_UP_MINUTES,
} from '@/core/rules/reminders';
import { spanText, spokenSpan } from '@/core/rules/time-left';
import { MINUTE } from '@/core/rules/units';
import { setReminder, topUpReminder } from '../commands';
import { useReminderState } from '../hooks/use-reminder-state';
import { openCustomSheet } from './custom-sheet';

function ButtonRow({ title, children }: { title?: string; children: ReactNode }) {
    return (
        <View className="gap-2">
            {title && (
                <Label size="note" tone="muted">
                    {title}
                </Label>
            )}
            <View className="flex-row flex-wrap gap-2">{children}</View>
        </View>
    );
}

const THIRD = 'min-w-[30%] grow';

interface LengthProps {
    /** The test id is this, a hyphen and the minutes. */
    testID: string;
    prefix: string;
    minutes: number;
    onPick(): void;
}

function LengthButton({ testID, prefix, minutes, onPick }: LengthProps) {
    const label = prefix + spanText(minutes * MINUTE);
    return (
        <TextButton
            testID={`${testID}-${minutes}`}
            label={label}
            aria-label={`${label}: ${spokenSpan(minutes * MINUTE)}`}
            className={THIRD}
            onPress={() => {
                closeSheet();
                onPick();
            }}
        />
    );
}

function TopUps({ reminder }: { reminder: Reminder }) {
    const end = useTimeOfDay(reminder.fireAt);
    const ended = useReminderState(reminder) === 'done';
    return (
        <ButtonRow title={ended ? 'Add time, from now' : `Add time after ${end}`}>
            {TOP_UP_MINUTES.map((minutes) => (
                <LengthButton
                    key={minutes}
                    testID="reminder-top-up"
                    prefix="+"
                    minutes={minutes}
                    onPick={() => topUpReminder(reminder, minutes)}
                />
            ))}
        </ButtonRow>
    );
}

function NewTimes({ entry, title }: { entry: Entry; title?: string }) {
    const { id } = entry.scrap;
    const openCustom = () =>
        openCustomSheet({
            scrapId: id,
            runningUntil: runningReminder(entry, Date.now())?.fireAt,
            action: 'Set reminder',
            onPick: (time) => setReminder(id, time),
        });
    return (
        <ButtonRow title={title}>
            {QUICK_REMINDER_MINUTES.map((minutes) => (
                <LengthButton
                    key={minutes}
                    testID="reminder-in"
                    prefix="In "
                    minutes={minutes}
                    onPick={() => setReminder(id, { minutes })}
                />
            ))}
            <TextButton
                testID="reminder-custom"
                label="Custom"
                className={THIRD}
                onPress={openCustom}
            />
        </ButtonRow>
    );
}

/** Adds a reminder to the photo, or tops up or replaces the one that it has. */
export function openReminderSheet(entry: Entry): void {
    const { id } = entry.scrap;
    const reminder = standingReminder(entry);
    openSheet({
        title: reminder ? 'Change reminder' : 'Remind me',
        note: 'The photo is kept until the reminder is over.',
        scrapId: id,
        body: (
            <>
                {reminder && <TopUps reminder={reminder} />}
                <NewTimes entry={entry} title={reminder ? 'Or set a new time' : undefined} />
            </>
        ),
    });
}
