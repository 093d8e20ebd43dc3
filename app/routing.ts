import { withdrawSheet } from '@/components/sheet';
import { showToast } from '@/components/toast';
import { isLive } from '@/core/rules/lifetime';
import { type LinkTarget, linkTarget } from '@/core/rules/links';
import type { CoreState } from '@/core/state';
import { pressButton } from '@/features/reminders/press-button';
import { core } from '@/stores/core';
import { showScrap, showTab } from '@/stores/navigation';
import { when } from '@/stores/when';

const isLoaded = ({ storage }: CoreState) => storage === 'ready';

function openPhoto(id: string): void {
    const scrap = core().state.getState().entries.get(id)?.scrap;
    if (scrap && isLive(scrap, Date.now())) showScrap(id);
    else showToast({ text: 'That photo is gone' });
}

function follow(target: LinkTarget | null): void {
    if (!target) showToast({ text: 'That link does not lead to a photo' });
    else if (target.to === 'scrap') openPhoto(target.id);
    else if (target.to === 'button') pressButton(target.reminderId, target.kind, openPhoto);
}

/** Every link goes to the grid first, so the camera stays off and Back has somewhere to lead. */
export function openLink(link: string): void {
    withdrawSheet();
    showTab('Scraps');
    when(core().state, isLoaded, () => follow(linkTarget(link)));
}
