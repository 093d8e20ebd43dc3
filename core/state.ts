import { createStore } from 'zustand/vanilla';
import type { AlertAccess } from './ports/alerts';
import type { LocationAccess } from './ports/location';
import { DEFAULT_SETTINGS, type Entry, type Scrap, type Settings } from './records/schema';

export const STORAGE_PROBLEMS = {
    elsewhere: 'Scraps is open in another tab. Close that tab to carry on here.',
    unreadable: 'Your photos could not be read. They are still here, and still expire on time.',
    newer: 'Your photos were stored by a newer version of Scraps and are untouched. Update the app to open them.',
} as const;

/** What some shared images came to. */
export interface ImportReport {
    added: Scrap[];
    /** A sentence each. */
    problems: string[];
}

export interface CoreState {
    /** `entries` and `settings` mean nothing until this is `ready`. */
    storage: 'loading' | 'ready' | keyof typeof STORAGE_PROBLEMS;
    /** Includes Scraps that await erasure. Screens show only those that are `isLive`. */
    entries: ReadonlyMap<string, Entry>;
    settings: Settings;
    alertAccess: AlertAccess;
    /** The system refused an alert that it should have taken. It is tried again. */
    alertsFailed: boolean;
    locationAccess: LocationAccess;
    /** The Scraps that are waiting for a fix. */
    locating: readonly string[];
    importProgress: { done: number; total: number } | null;
    /** Oldest first. Whoever shows them empties the list. */
    importReports: readonly ImportReport[];
}

export const createState = () =>
    createStore<CoreState>(() => ({
        storage: 'loading',
        entries: new Map(),
        settings: DEFAULT_SETTINGS,
        alertAccess: 'unasked',
        alertsFailed: false,
        locationAccess: 'unasked',
        locating: [],
        importProgress: null,
        importReports: [],
    }));

export type StateStore = ReturnType<typeof createState>;
