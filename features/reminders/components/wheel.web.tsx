import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Label } from '@/components/label';
import { clampReminderMinutes } from '@/core/rules/reminders';
import { MINUTE } from '@/core/rules/units';
import type { WheelProps } from './wheel-props';

const CONTROL =
    'h-14 rounded-xl border-r-8 border-transparent bg-fill px-3 text-title text-ink [color-scheme:dark]';

function Field({ name, children }: { name: string; children: ReactNode }) {
    return (
        <View className="flex-1 gap-1">
            <Label size="note" tone="muted">
                {name}
            </Label>
            {children}
        </View>
    );
}

function Column(props: { name: string; last: number; value: number; onChange(to: number): void }) {
    const values = Array.from({ length: props.last + 1 }, (_, value) => value);
    return (
        <Field name={props.name}>
            <select
                aria-label={props.name}
                value={props.value}
                onChange={({ target }) => props.onChange(Number(target.value))}
                className={CONTROL}
            >
                {values.map((value) => (
                    <option key={value}>{value}</option>
                ))}
            </select>
        </Field>
    );
}

/** The columns show the result, but a turn of one keeps what was chosen in the other. */
function Length({ minutes, onChange }: WheelProps) {
    const result = clampReminderMinutes(minutes);
    return (
        <>
            <Column
                name="Hours"
                last={24}
                value={Math.floor(result / 60)}
                onChange={(to) => onChange(to * 60 + (minutes % 60))}
            />
            <Column
                name="Minutes"
                last={59}
                value={result % 60}
                onChange={(to) => onChange(minutes - (minutes % 60) + to)}
            />
        </>
    );
}

/** Uncontrolled, since the field has no value while it is half typed. */
function TimeOfDay({ minutes, onChange }: WheelProps) {
    return (
        <Field name="End time">
            <input
                type="time"
                required
                aria-label="End time"
                defaultValue={new Date(minutes * MINUTE).toISOString().slice(11, 16)}
                onChange={({ target }) => target.value && onChange(target.valueAsNumber / MINUTE)}
                className={CONTROL}
            />
        </Field>
    );
}

/** A phone's browser shows each of these controls as a wheel. */
export function Wheel(props: WheelProps) {
    return (
        <View className="flex-row gap-2">
            {props.mode === 'in' ? <Length {...props} /> : <TimeOfDay {...props} />}
        </View>
    );
}
