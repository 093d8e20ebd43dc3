import { useIsFocused } from '@react-navigation/native';
import HardDrive from 'lucide-react-native/icons/hard-drive';
import { useEffect, useState } from 'react';
import { GroupRow } from '@/components/group';
import { MEGABYTE } from '@/core/rules/units';
import { useCoreState } from '@/stores/core';
import { services } from '@/stores/services';

function sizeText(bytes: number): string {
    if (bytes < MEGABYTE) return `${Math.ceil(bytes / 1000)} KB`;
    const megabytes = bytes / MEGABYTE;
    return megabytes < 1000 ? `${megabytes.toFixed(1)} MB` : `${(megabytes / 1000).toFixed(1)} GB`;
}

export function StorageRow() {
    const count = useCoreState(({ entries }) => entries.size);
    const [used, setUsed] = useState('…');
    const inView = useIsFocused();
    useEffect(() => {
        if (!inView) return;
        let latest = true;
        void (count === 0 ? Promise.resolve(0) : services().files.usedBytes())
            .then(sizeText, () => 'Unknown')
            .then((text) => latest && setUsed(text));
        return () => {
            latest = false;
        };
    }, [count, inView]);
    return <GroupRow icon={HardDrive} tile="grey" title="Storage used" end={used} />;
}
