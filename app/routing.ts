import { showToast } from '@/components/toast';
import { isLive } from '@/core/rules/lifetime';
import { linkTarget } from '@/core/rules/links';
import { core } from '@/stores/core';
import { showScrap, showTab } from '@/stores/navigation';
import { closeSheet } from '@/stores/sheet';

/** Opens the photo's Detail above the grid. From a cold start it waits for the records. */
export function openLink(link: string): void {
    const { storage, entries } = core().state.getState();
    if (storage !== 'ready') {
        const stop = core().state.subscribe((state) => {
            if (state.storage !== 'ready') return;
            stop();
            openLink(link);
        });
        return;
    }
    const target = linkTarget(link);
    const id = target?.to === 'scrap' ? target.id : null;
    const scrap = id === null ? undefined : entries.get(id)?.scrap;
    const live = scrap && isLive(scrap, Date.now());
    closeSheet();
    showTab('Scraps');
    if (live) showScrap(scrap.id);
    else showToast({ text: id ? 'That photo is gone' : 'That link does not lead to a photo' });
}
