import { withdrawSheet } from '@/components/sheet';
import { hideToast, showToast } from '@/components/toast';
import { SECOND } from '@/core/rules/units';
import type { ImportReport } from '@/core/state';
import { core } from '@/stores/core';
import { useInForeground } from '@/stores/foreground';
import { services } from '@/stores/services';
import { progressToast, reportToast } from './import-toasts';

/** After this long a plain confirmation has been read, and the next share is counted afresh. */
const GLANCE = SECOND;
/** Longer than a toast lasts. Problems that are still unread then were pushed aside by another. */
const RETURN_AFTER = 12 * SECOND;

/**
 * Takes in shares, and shows how they go. Reports add up until they have been read, so that one
 * share cannot hide the last one's. Returns the way to stop.
 */
export function followImports(onArrival: () => void): () => void {
    const { state, receiveShares } = core();
    let unread: ImportReport[] = [];
    let showingProgress = false;
    let timer: ReturnType<typeof setTimeout> | undefined;

    function markRead(): void {
        clearTimeout(timer);
        unread = [];
    }

    function show(): void {
        clearTimeout(timer);
        if (!useInForeground.getState()) return;
        const { importProgress, importReports } = state.getState();
        unread.push(...importReports);
        if (importReports.length > 0) state.setState({ importReports: [] });
        const added = unread.flatMap((report) => report.added);
        const problems = unread.flatMap((report) => report.problems);
        const report = reportToast({ added, problems }, Date.now());

        if (importProgress) showToast(progressToast(importProgress, problems));
        else if (report) {
            showToast({ ...report, onRead: markRead });
            timer = report.problem ? setTimeout(show, RETURN_AFTER) : setTimeout(markRead, GLANCE);
        } else if (showingProgress) hideToast();
        showingProgress = importProgress !== null;
    }

    const stops = [
        services().shares.onArrival(() => {
            withdrawSheet();
            onArrival();
        }),
        receiveShares(),
        useInForeground.subscribe(show),
        state.subscribe(({ importProgress, importReports }, before) => {
            if (importProgress !== before.importProgress || importReports.length > 0) show();
        }),
        () => clearTimeout(timer),
    ];
    show();
    return () => {
        for (const stop of stops) stop();
    };
}
