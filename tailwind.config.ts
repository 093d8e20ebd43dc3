import type { Config } from 'tailwindcss';
import { COLUMN_WIDTH, fixedColors, palettes, typeScale } from './theme/tokens';

const themed = Object.keys(palettes.light).map((name) => [name, `var(--${name})`]);
const sizes = Object.entries(typeScale).map(([name, [size, line]]) => [
    name,
    [`${size}px`, `${line}px`],
]);

export default {
    content: ['./{app,commands,components,features,theme}/**/*.tsx'],
    presets: [require('nativewind/preset')],
    darkMode: 'class',
    theme: {
        colors: { ...Object.fromEntries(themed), ...fixedColors, transparent: 'transparent' },
        fontSize: Object.fromEntries(sizes),
        extend: {
            borderRadius: { group: '10px', preview: '20px' },
            maxWidth: { column: `${COLUMN_WIDTH}px` },
        },
    },
} satisfies Config;
