import { useStore } from 'zustand';
import type { Core } from '@/core';
import type { Entry } from '@/core/records/schema';
import { isLive } from '@/core/rules/lifetime';
import type { CoreState } from '@/core/state';
import { useIsBefore } from './clock';

let connected: Core | undefined;

export function connectCore(instance: Core): void {
    connected = instance;
}

export function core(): Core {
    if (!connected) throw new Error('The core has not been connected');
    return connected;
}

export const useCoreState = <T>(select: (state: CoreState) => T) => useStore(core().state, select);

export const useSettings = () => useCoreState(({ settings }) => settings);

/** Null from the moment that the Scrap is deleted or expires. */
export function useLiveEntry(id: string): Entry | null {
    const entry = useCoreState(({ entries }) => entries.get(id));
    const inTime = useIsBefore(entry?.scrap.expiresAt ?? 0);
    return entry && inTime && isLive(entry.scrap, Date.now()) ? entry : null;
}
