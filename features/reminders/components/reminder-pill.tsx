import { useEffect } from 'react';
import { Pressable, View } from 'react-native';
import { Label } from '@/components/label';
import { closeSheet, openSheet } from '@/components/sheet';
import { showScrap } from '@/stores/navigation';
import { useRemindersInSight } from '../hooks/use-reminders-in-sight';
import { Meter, TEXT_LIMIT } from './meter';

/** Each row ticks, and a sheet draws all of its rows at once. */
const MOST_LISTED = 20;

function leaveFor(id: string): void {
    closeSheet();
    showScrap(id);
}

function ReminderList() {
    const entries = useRemindersInSight();
    const unlisted = entries.length - MOST_LISTED;
    const empty = entries.length === 0;
    useEffect(() => {
        if (empty) closeSheet();
    }, [empty]);
    return (
        <View className="gap-2">
            {entries.slice(0, MOST_LISTED).map((entry) => (
                <Meter
                    key={entry.scrap.id}
                    testID="listed-reminder"
                    entry={entry}
                    calm="bg-fill"
                    onOpen={leaveFor}
                />
            ))}
            {unlisted > 0 && (
                <Label size="note" tone="muted" className="text-center">
                    {`And ${unlisted} more after these.`}
                </Label>
            )}
        </View>
    );
}

function MoreButton({ count, urgent }: { count: number; urgent: boolean }) {
    return (
        <Pressable
            testID="reminders-more"
            role="button"
            aria-label={`+${count} more ${count === 1 ? 'reminder' : 'reminders'}`}
            onPress={() => openSheet({ title: 'Reminders', body: <ReminderList /> })}
            className="min-w-11 items-center justify-center pl-1 pr-2 active:opacity-60"
        >
            <Label
                size="badge"
                tone={urgent ? 'white' : 'muted'}
                className="text-center"
                {...TEXT_LIMIT}
            >
                {`+${count}\nmore`}
            </Label>
        </Pressable>
    );
}

/** The most pressing reminder and a way to the rest, or nothing. `className` places it. */
export function ReminderPill({ className }: { className?: string }) {
    const [first, ...rest] = useRemindersInSight();
    if (!first) return null;
    return (
        <Meter
            testID="reminder-pill"
            entry={first}
            calm="bg-card"
            onOpen={showScrap}
            className={className}
            end={(urgent) => rest.length > 0 && <MoreButton count={rest.length} urgent={urgent} />}
        />
    );
}
