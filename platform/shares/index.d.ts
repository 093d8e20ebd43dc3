import type { Shares } from '@/core/ports/shares';

export declare const shares: Shares;
