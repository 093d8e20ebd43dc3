import { NavigationContext } from '@react-navigation/native';
import { useCallback, useContext, useSyncExternalStore } from 'react';
import { holdsFor } from '@/core/rules/time-left';
import { SECOND } from '@/core/rules/units';
import { useInForeground } from './foreground';

/** The wall clock can be set while a timer sleeps. */
const LONGEST_SLEEP = 30 * SECOND;

/** Each watcher's callback, and how long its value will stay as it is. */
const watchers = new Map<() => void, (now: number) => number>();
let timer: ReturnType<typeof setTimeout> | undefined;
let wakeAt = Number.POSITIVE_INFINITY;

function stop(): void {
    clearTimeout(timer);
    wakeAt = Number.POSITIVE_INFINITY;
}

function wakeWithin(ms: number, now: number): void {
    const sleep = Math.min(ms, LONGEST_SLEEP);
    if (now + sleep >= wakeAt || !useInForeground.getState()) return;
    clearTimeout(timer);
    wakeAt = now + sleep;
    timer = setTimeout(tick, sleep);
}

function tick(): void {
    stop();
    const now = Date.now();
    for (const [check, steadyFor] of watchers) {
        wakeWithin(steadyFor(now), now);
        check();
    }
}

useInForeground.subscribe((inForeground) => (inForeground ? tick() : stop()));

/**
 * Follows the time on the app's one timer, and renders only when `read` gives a new value. It rests
 * while its screen is out of sight. Sheets and toasts belong to no screen, and never rest.
 */
export function useClock<T extends number | string | boolean>(
    read: (now: number) => T,
    steadyFor: (now: number) => number
): T {
    const screen = useContext(NavigationContext);
    const subscribe = useCallback(
        (check: () => void) => {
            function watch(): void {
                const now = Date.now();
                watchers.set(check, steadyFor);
                wakeWithin(steadyFor(now), now);
                check();
            }
            function rest(): void {
                watchers.delete(check);
                if (watchers.size === 0) stop();
            }
            if (screen?.isFocused() ?? true) watch();
            const stopOnFocus = screen?.addListener('focus', watch);
            const stopOnBlur = screen?.addListener('blur', rest);
            return () => {
                stopOnFocus?.();
                stopOnBlur?.();
                rest();
            };
        },
        [screen, steadyFor]
    );
    return useSyncExternalStore(subscribe, () => read(Date.now()));
}

/** The time until `at`, rounded down to the step that its text shows. Never below zero. */
export function useTimeLeft(at: number, stepOf: (left: number) => number): number {
    return useClock(
        (now) => Math.max(0, at - now - ((at - now) % stepOf(at - now))),
        useCallback((now: number) => holdsFor(at - now, stepOf(at - now)), [at, stepOf])
    );
}

/** True until the very millisecond of `at`. */
export function useIsBefore(at: number): boolean {
    return useClock(
        (now) => now < at,
        useCallback((now: number) => (now < at ? at - now : Number.POSITIVE_INFINITY), [at])
    );
}
