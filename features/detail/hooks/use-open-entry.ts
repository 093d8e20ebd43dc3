import { useNavigation } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import { showToast } from '@/components/toast';
import { Expired } from '@/core/errors';
import { useLiveEntry } from '@/stores/core';

/** The Scrap that Detail shows. Once it is gone this gives null and closes the screen. */
export function useOpenEntry(id: string) {
    const navigation = useNavigation();
    const live = useLiveEntry(id);
    const deadline = useRef(0);

    useEffect(() => {
        if (live) deadline.current = live.scrap.expiresAt;
    }, [live]);

    const gone = live === null;
    useEffect(() => {
        if (!gone) return;
        if (navigation.isFocused()) navigation.goBack();
        if (deadline.current <= Date.now()) showToast({ text: new Expired().message });
    }, [gone, navigation]);

    return live;
}
