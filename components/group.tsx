import { cx } from 'class-variance-authority';
import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import {
    Platform,
    Pressable,
    Switch,
    type SwitchProps,
    useWindowDimensions,
    View,
} from 'react-native';
import { fixedColors } from '@/theme/tokens';
import { Glyph } from './glyph';
import { Label } from './label';

export function Group(props: { title: string; footer?: string; children: ReactNode }) {
    return (
        <View className="gap-2">
            <Label
                role="heading"
                aria-level={2}
                size="note"
                tone="muted"
                className="px-4 uppercase"
            >
                {props.title}
            </Label>
            <View className="gap-px overflow-hidden rounded-group bg-line">{props.children}</View>
            {props.footer && (
                <Label size="note" tone="muted" className="px-4">
                    {props.footer}
                </Label>
            )}
        </View>
    );
}

const TILES = { blue: 'bg-blue', orange: 'bg-orange', green: 'bg-green', grey: 'bg-grey' };

interface RowProps {
    icon: LucideIcon;
    tile: keyof typeof TILES;
    title: string;
    /** A value, or a control of its own, at the end of the row. */
    end?: ReactNode;
    /** Goes under the title. */
    children?: ReactNode;
}

export function GroupRow({ icon, tile, title, end, children }: RowProps) {
    // Under large text, `end` drops below the title before a word would break.
    const large = useWindowDimensions().fontScale > 1.5;
    return (
        <View className="min-h-12 justify-center gap-3 bg-card px-4 py-3">
            <View className="flex-row items-center gap-3">
                <View className={cx('h-6 w-6 items-center justify-center rounded-md', TILES[tile])}>
                    <Glyph icon={icon} size={15} tone="white" />
                </View>
                <View className="flex-1 flex-row flex-wrap items-center gap-3">
                    <Label className={cx('grow web:min-w-min', large ? 'basis-full' : 'basis-0')}>
                        {title}
                    </Label>
                    {typeof end === 'string' ? <Label tone="muted">{end}</Label> : end}
                </View>
            </View>
            {children}
        </View>
    );
}

interface ToggleProps extends Omit<RowProps, 'end' | 'children'> {
    on: boolean;
    onToggle(on: boolean): void;
    testID: string;
}

const { green, grey, white } = fixedColors;
const COLOURS = {
    trackColor: { true: green, false: grey },
    thumbColor: white,
    activeThumbColor: white,
};

/** iOS keeps its own colours. A browser's switch is sized by its height. */
const SWITCH_LOOK = Platform.select<SwitchProps>({
    android: COLOURS,
    web: { ...COLOURS, style: { height: 24 } },
});

/** A tap anywhere on the row also toggles, since a switch alone is too low for a thumb. */
export function ToggleRow({ on, onToggle, testID, ...row }: ToggleProps) {
    const control = (
        <View className="web:[&_input]:-top-2.5 web:[&_input]:h-11">
            <Switch
                testID={testID}
                aria-label={row.title}
                value={on}
                onValueChange={onToggle}
                {...SWITCH_LOOK}
            />
        </View>
    );
    return (
        <Pressable
            accessible={false}
            tabIndex={-1}
            onPress={() => onToggle(!on)}
            className="active:opacity-70"
        >
            <GroupRow {...row} end={control} />
        </Pressable>
    );
}
