import { useStore } from 'zustand';
import type { Core } from '@/core';
import type { CoreState } from '@/core/state';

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

export const useEntry = (id: string) => useCoreState(({ entries }) => entries.get(id));
