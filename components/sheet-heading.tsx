import { useEffect } from 'react';
import { View } from 'react-native';
import { Expired } from '@/core/errors';
import { useLiveEntry } from '@/stores/core';
import { Label } from './label';
import { closeSheet, type SheetContent, useSheet } from './sheet';
import { Thumbnail } from './thumbnail';
import { showToast } from './toast';

/** The photo that the sheet is for. The sheet goes with it. */
function Subject({ id }: { id: string }) {
    const gone = useLiveEntry(id) === null;
    useEffect(() => {
        if (!gone || !useSheet.getState().open) return;
        closeSheet();
        showToast({ text: new Expired().message });
    }, [gone]);
    return <Thumbnail id={id} className="h-14 w-14 rounded-lg border border-line" />;
}

export function SheetHeading({ title, note, scrapId }: SheetContent) {
    return (
        <View className="flex-row items-center gap-3">
            {scrapId && <Subject id={scrapId} />}
            <View className="flex-1 gap-1">
                <Label role="heading" aria-level={2} size="heading">
                    {title}
                </Label>
                {note && (
                    <Label size="detail" tone="muted">
                        {note}
                    </Label>
                )}
            </View>
        </View>
    );
}
