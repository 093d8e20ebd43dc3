import { hideToast, showToast } from '@/components/toast';
import { core } from '@/stores/core';
import { showImportReport } from './import-report';

/** Takes in shares, and shows how each goes. Returns the way to stop. */
export function followImports(onAdded: () => void): () => void {
    const { state, receiveShares } = core();

    function showReport(): void {
        const { importReports } = state.getState();
        if (importReports.length === 0) return;
        state.setState({ importReports: [] });
        const added = importReports.flatMap((report) => report.added);
        showImportReport({ added, problems: importReports.flatMap((report) => report.problems) });
        if (added.length > 0) onAdded();
    }

    const stopFollowing = state.subscribe(({ importProgress: progress }, before) => {
        if (progress === before.importProgress) showReport();
        else if (!progress) hideToast();
        else
            showToast({ text: `Adding ${progress.done + 1} of ${progress.total}…`, lasting: true });
    });
    // The launch may already have finished an import that was cut short.
    showReport();
    const stopReceiving = receiveShares();
    return () => {
        stopFollowing();
        stopReceiving();
    };
}
