import { cx } from 'class-variance-authority';
import Bell from 'lucide-react-native/icons/bell';
import Check from 'lucide-react-native/icons/check';
import Hourglass from 'lucide-react-native/icons/hourglass';
import { View } from 'react-native';
import { Glyph } from '@/components/glyph';
import { Label } from '@/components/label';
import { badgeText, isUrgent } from '@/core/rules/time-left';

const PILL = 'flex-row items-center gap-1 rounded-full px-1.5 py-0.5';
/** Any larger, and the words would hide the photo. */
const SIDE_TEXT = { size: 'badge', tone: 'white', maxFontSizeMultiplier: 1.3 } as const;

/** The hourglass says "soon" to those who cannot tell the red. */
export function TimeBadge({ left }: { left: number }) {
    return (
        <View
            testID="scrap-badge"
            className={cx(PILL, isUrgent(left) ? 'bg-urgent' : 'bg-charcoal')}
        >
            {isUrgent(left) && <Glyph icon={Hourglass} size={11} tone="white" strokeWidth={2.5} />}
            <Label size="badge" tone="white" ticking maxFontSizeMultiplier={1.5}>
                {badgeText(left)}
            </Label>
        </View>
    );
}

export function BellMark() {
    return (
        <View testID="scrap-bell" className="rounded-full bg-charcoal p-1">
            <Glyph icon={Bell} size={12} tone="white" strokeWidth={2.5} />
        </View>
    );
}

/** The word keeps the check from being taken for a selection mark. */
export function SavedMark() {
    return (
        <View testID="scrap-saved" className={cx(PILL, 'absolute left-1 top-1 bg-charcoal')}>
            <Glyph icon={Check} size={11} tone="white" strokeWidth={3} />
            <Label {...SIDE_TEXT}>Saved</Label>
        </View>
    );
}

/** It takes a line of its own. */
export function NoteMark({ note }: { note: string }) {
    return (
        <View className="w-full">
            <View testID="scrap-note" className={cx(PILL, 'max-w-full self-start bg-charcoal')}>
                <Label numberOfLines={1} className="shrink" {...SIDE_TEXT}>
                    {note}
                </Label>
            </View>
        </View>
    );
}

/** The dark rim keeps the empty ring in sight on a white photo. */
export function SelectionMark({ selected }: { selected: boolean }) {
    return (
        <View
            className={cx(
                'absolute inset-0 items-end border-[3px]',
                selected ? 'border-blue' : 'border-transparent'
            )}
        >
            <View className="m-px rounded-full border border-scrim">
                <View
                    className={cx(
                        'h-[22px] w-[22px] items-center justify-center rounded-full border-2 border-white',
                        selected && 'bg-blue'
                    )}
                >
                    {selected && <Glyph icon={Check} size={13} tone="white" strokeWidth={3.5} />}
                </View>
            </View>
        </View>
    );
}
