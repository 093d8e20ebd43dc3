import { useCallback } from 'react';
import Svg, { Circle } from 'react-native-svg';
import { useTimeLeft } from '@/stores/clock';
import { usePalette } from '@/theme/theme-scope';

const SIZE = 22;
const STROKE = 3;
const RING = {
    cx: SIZE / 2,
    cy: SIZE / 2,
    r: (SIZE - STROKE) / 2,
    strokeWidth: STROKE,
    fill: 'none',
};
const LENGTH = 2 * Math.PI * RING.r;
const STEPS = 100;

/** Full at `from`, and empty at `to`. */
export function DrainingRing({ from, to, urgent }: { from: number; to: number; urgent: boolean }) {
    const { fill, ink, danger } = usePalette();
    const span = Math.max(1, to - from);
    const step = useCallback(() => Math.ceil(span / STEPS), [span]);
    const share = Math.min(1, useTimeLeft(to, step) / span);
    return (
        <Svg aria-hidden width={SIZE} height={SIZE}>
            <Circle {...RING} stroke={fill} />
            <Circle
                {...RING}
                stroke={urgent ? danger : ink}
                strokeLinecap="round"
                strokeDasharray={[LENGTH * share, LENGTH]}
                transform={`rotate(-90 ${RING.cx} ${RING.cy})`}
            />
        </Svg>
    );
}
