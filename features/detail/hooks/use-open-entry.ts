import { useNavigation } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import { showToast } from '@/components/toast';
import { useIsBefore } from '@/stores/clock';
import { useEntry } from '@/stores/core';
import { closeSheet } from '@/stores/sheet';

/** The Scrap that Detail shows. Once it is gone this gives null and closes the screen. */
export function useOpenEntry(id: string) {
    const navigation = useNavigation();
    const entry = useEntry(id);
    const inTime = useIsBefore(entry?.scrap.expiresAt ?? 0);
    const live = entry?.scrap.state === 'active' && inTime ? entry : null;
    const deadline = useRef(0);

    useEffect(() => {
        if (live) deadline.current = live.scrap.expiresAt;
    }, [live]);

    const gone = live === null;
    useEffect(() => {
        if (!gone) return;
        closeSheet();
        if (navigation.isFocused()) navigation.goBack();
        if (deadline.current <= Date.now()) showToast({ text: 'This photo has expired' });
    }, [gone, navigation]);

    return live;
}
