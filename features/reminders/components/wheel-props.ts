export interface WheelProps {
    /** `in` picks a length of time, and `until` a time of day. */
    mode: 'in' | 'until';
    /** Where the wheel stands, which may be out of a reminder's range. `until` counts from midnight. */
    minutes: number;
    onChange(minutes: number): void;
}
