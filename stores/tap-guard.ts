import { create } from 'zustand';

/** Counts the times that the controls on screen have been swapped for others. */
export const useSwapCount = create(() => 0);

/** Ignores touches for a moment. Call it when new controls may have come under the finger. */
export const guardTaps = () => useSwapCount.setState((count) => count + 1, true);
