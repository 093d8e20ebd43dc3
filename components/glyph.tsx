import type { LucideIcon } from 'lucide-react-native';
import { memo } from 'react';
import { usePalette } from '@/theme/theme-scope';
import { fixedColors } from '@/theme/tokens';
import type { Tone } from './label';

/** A browser would squeeze it beside large text. */
const WHOLE = { flexShrink: 0 };

interface Props {
    icon: LucideIcon;
    size?: number;
    tone?: Tone;
    strokeWidth?: number;
}

/** Decoration only: the control around it carries the spoken label. */
export const Glyph = memo(function Glyph(props: Props) {
    const { icon: Shape, size = 24, tone = 'ink', strokeWidth = 2 } = props;
    const palette = usePalette();
    const color = tone === 'white' ? fixedColors.white : palette[tone];
    return <Shape aria-hidden size={size} color={color} strokeWidth={strokeWidth} style={WHOLE} />;
});
