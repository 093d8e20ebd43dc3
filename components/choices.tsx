import { cx } from 'class-variance-authority';
import Circle from 'lucide-react-native/icons/circle';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import { Pressable, View } from 'react-native';
import { Glyph } from './glyph';
import { Label } from './label';

interface Props<T> {
    /** What is being chosen, for a screen reader. */
    label: string;
    /** Each option's test id is this, a hyphen and its value. */
    testID: string;
    options: readonly { value: T; text: string; spoken?: string; hint?: string }[];
    chosen: T;
    onChoose(value: T): void;
    /** One under the other, as in a sheet. Otherwise side by side. */
    stacked?: boolean;
}

/** One of a few. The chosen option inverts. */
export function Choices<T extends number | string>(props: Props<T>) {
    const { label, testID, options, chosen, onChoose, stacked } = props;
    return (
        <View role="radiogroup" aria-label={label} className={cx('gap-2', !stacked && 'flex-row')}>
            {options.map(({ value, text, spoken, hint }) => (
                <Pressable
                    key={value}
                    testID={`${testID}-${value}`}
                    role="radio"
                    aria-checked={value === chosen}
                    aria-label={spoken ?? text}
                    onPress={() => onChoose(value)}
                    className={cx(
                        'flex-row flex-wrap content-center items-center py-2 active:opacity-60',
                        stacked
                            ? 'min-h-12 gap-x-3 rounded-xl px-4'
                            : 'min-h-11 grow basis-0 justify-center rounded-lg',
                        value === chosen ? 'bg-ink' : 'bg-fill'
                    )}
                >
                    {stacked && (
                        <Glyph
                            icon={value === chosen ? CircleCheck : Circle}
                            size={20}
                            tone={value === chosen ? 'card' : 'muted'}
                        />
                    )}
                    <Label
                        size="label"
                        tone={value === chosen ? 'card' : 'ink'}
                        className={cx(stacked && 'grow')}
                    >
                        {text}
                    </Label>
                    {hint && (
                        <Label size="note" tone={value === chosen ? 'card' : 'muted'}>
                            {hint}
                        </Label>
                    )}
                </Pressable>
            ))}
        </View>
    );
}
