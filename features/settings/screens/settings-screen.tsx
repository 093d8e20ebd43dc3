import { cx } from 'class-variance-authority';
import Hourglass from 'lucide-react-native/icons/hourglass';
import Share from 'lucide-react-native/icons/share';
import { useState } from 'react';
import { Platform, ScrollView, View } from 'react-native';
import { LifetimeChoices } from '@/commands/lifetime-choices';
import { Group, GroupRow } from '@/components/group';
import { Label } from '@/components/label';
import { Page } from '@/components/page';
import { StorageProblem, useStorageProblem } from '@/components/storage-problem';
import { ReminderSettings } from '../components/reminder-settings';
import { StorageRow } from '../components/storage-row';

const SHARE_HELP = Platform.select({
    ios: 'Turn Scraps on once: share a photo, scroll the row of apps to its end, tap More, then Edit, and switch on Scraps.',
    android:
        'Share a photo and choose Scraps. If it is not listed, tap More. Touch and hold it to pin it to the top.',
    default:
        'Drop or paste images anywhere on this page. On a phone, turn Scraps on once in the share sheet’s More list.',
});

function SettingGroups() {
    const [scrolled, setScrolled] = useState(false);
    return (
        <ScrollView
            scrollEventThrottle={50}
            onScroll={({ nativeEvent }) => setScrolled(nativeEvent.contentOffset.y > 0)}
            className={cx('border-t', scrolled ? 'border-edge' : 'border-transparent')}
        >
            <View className="gap-6 px-4 pb-6 pt-2">
                <Group title="Photos" footer="A new lifetime applies to photos added from now on.">
                    <GroupRow icon={Hourglass} tile="blue" title="Default lifetime">
                        <LifetimeChoices />
                    </GroupRow>
                </Group>
                <ReminderSettings />
                <Group title="From other apps">
                    <GroupRow icon={Share} tile="grey" title="Share into Scraps">
                        <Label size="detail" tone="muted">
                            {SHARE_HELP}
                        </Label>
                    </GroupRow>
                </Group>
                <Group
                    title="On this device"
                    footer="No account and no tracking. Photos never leave this device."
                >
                    <StorageRow />
                </Group>
            </View>
        </ScrollView>
    );
}

export function SettingsScreen() {
    const problem = useStorageProblem();
    return (
        <Page title="Settings">
            {problem ? <StorageProblem problem={problem} /> : <SettingGroups />}
        </Page>
    );
}
