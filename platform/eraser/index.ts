import type { Eraser } from '@/core/ports/eraser';

/** Neither iOS nor a browser runs code at a chosen time. So there is nothing to set. */
export const eraser: Eraser = { arm: () => Promise.resolve() };
