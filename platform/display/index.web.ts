import type { Display } from '@/core/ports/display';
import { setAwake } from './awake';

export const display: Display = { setAwake, setFullBrightness: null };
