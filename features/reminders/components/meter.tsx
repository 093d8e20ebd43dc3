import { cx } from 'class-variance-authority';
import Bell from 'lucide-react-native/icons/bell';
import BellOff from 'lucide-react-native/icons/bell-off';
import BellRing from 'lucide-react-native/icons/bell-ring';
import { type ReactNode, useState } from 'react';
import { type LayoutChangeEvent, Pressable, View } from 'react-native';
import { Glyph } from '@/components/glyph';
import { Label } from '@/components/label';
import { Thumbnail } from '@/components/thumbnail';
import type { Reminder } from '@/core/records/schema';
import type { RemindedEntry } from '@/core/rules/meter';
import { useCoreState } from '@/stores/core';
import { typeScale } from '@/theme/tokens';
import { cancelReminder } from '../commands';
import { useReminderState } from '../hooks/use-reminder-state';
import { EndTime, TimeLeft, TimeSince } from './reminder-clocks';

/** Any larger, and the pill would hide the viewfinder. */
export const TEXT_LIMIT = { maxFontSizeMultiplier: 1.5 };

/** A second line taller than this is in text so large that the buttons may need their own row. */
const LARGE_LINE = 1.15 * typeScale.note[1];

const left = (time: string) => `${time} left`;

/** The bell rings for those who cannot tell the red, and is struck out if no alert can come. */
function BelledPhoto({ id, urgent, ground }: { id: string; urgent: boolean; ground: string }) {
    const silent = useCoreState(({ alertAccess }) => alertAccess === 'off');
    const bell = silent ? BellOff : urgent ? BellRing : Bell;
    const tone = urgent ? 'white' : silent ? 'caution' : 'ink';
    return (
        <View {...(silent && { role: 'img', 'aria-label': 'Alerts off' })}>
            <Thumbnail id={id} className="h-9 w-9 rounded-full" />
            <View className={cx('absolute -bottom-0.5 -right-1 rounded-full p-[3px]', ground)}>
                <Glyph icon={bell} size={12} strokeWidth={2.5} tone={tone} />
            </View>
        </View>
    );
}

function DoneButton({ reminder }: { reminder: Reminder }) {
    return (
        <Pressable
            testID="reminder-done"
            role="button"
            aria-label="Done with this reminder"
            onPress={() => cancelReminder(reminder)}
            className="min-h-12 justify-center pr-1.5 active:opacity-60"
        >
            <View className="rounded-full bg-white px-2.5 py-2">
                <Label size="chip" tone={null} className="text-urgent" {...TEXT_LIMIT}>
                    Done
                </Label>
            </View>
        </Pressable>
    );
}

interface Props {
    entry: RemindedEntry;
    testID: string;
    /** The background class until it turns urgent. */
    calm: 'bg-card' | 'bg-fill';
    onOpen(id: string): void;
    className?: string;
    /** Draws a last button inside the pill. */
    end?(urgent: boolean): ReactNode;
}

/** One reminder as a pill. The note gives way to the times when room is short. */
export function Meter({ entry, testID, calm, onOpen, className, end }: Props) {
    const { scrap, reminder } = entry;
    const { fireAt } = reminder;
    const state = useReminderState(reminder);
    const [urgent, ended] = [state !== 'scheduled', state === 'done'];
    const ground = urgent ? 'bg-urgent' : calm;
    const strong = {
        tone: urgent ? 'white' : 'ink',
        className: 'font-semibold',
        ...TEXT_LIMIT,
    } as const;
    const quiet = { size: 'note', tone: urgent ? 'white' : 'muted', ...TEXT_LIMIT } as const;
    const When = ended ? TimeSince : EndTime;
    const last = end?.(urgent);
    const [large, setLarge] = useState(false);
    const measure = ({ nativeEvent }: LayoutChangeEvent) => {
        if (nativeEvent.layout.height > LARGE_LINE) setLarge(true);
    };
    return (
        <View
            className={cx(
                'flex-row justify-end rounded-3xl',
                large && 'flex-wrap',
                ground,
                className
            )}
        >
            <Pressable
                testID={testID}
                role="button"
                accessibilityHint="Opens the reminder’s photo"
                onPress={() => onOpen(scrap.id)}
                className={cx(
                    'min-h-12 shrink grow flex-row items-center gap-2 py-1 pl-1.5 active:opacity-60',
                    ended || last ? 'pr-1.5' : 'pr-4'
                )}
            >
                <BelledPhoto id={scrap.id} urgent={urgent} ground={ground} />
                <View className="shrink">
                    {ended ? (
                        <Label {...strong}>Time's up</Label>
                    ) : (
                        <TimeLeft fireAt={fireAt} phrase={left} {...strong} />
                    )}
                    <View className="flex-row gap-1" onLayout={measure}>
                        <When fireAt={fireAt} className="max-w-full shrink-0" {...quiet} />
                        {scrap.note && (
                            <Label numberOfLines={1} className="shrink" {...quiet}>
                                {`· ${scrap.note}`}
                            </Label>
                        )}
                    </View>
                </View>
            </Pressable>
            <View className={cx('flex-row', large && 'py-1.5')}>
                {ended && <DoneButton reminder={reminder} />}
                {last}
            </View>
        </View>
    );
}
