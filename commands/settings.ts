import { showFailure } from '@/components/toast';
import type { Settings } from '@/core/records/schema';
import { core } from '@/stores/core';

export function saveSettings(change: Partial<Settings>): void {
    core().saveSettings(change).catch(showFailure('Setting not saved'));
}
