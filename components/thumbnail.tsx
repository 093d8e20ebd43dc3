import { cx } from 'class-variance-authority';
import { memo } from 'react';
import { View } from 'react-native';
import { thumbnailOf } from '@/core/records/schema';
import { useCoreState } from '@/stores/core';
import { StoredPhoto } from './photo';

/** Grey until the thumbnail is made: decoding the whole photo would slow the next shot. */
export const Thumbnail = memo(function Thumbnail(props: { id: string; className: string }) {
    const { id, className } = props;
    const name = useCoreState(({ entries }) => {
        const scrap = entries.get(id)?.scrap;
        return scrap && thumbnailOf(scrap);
    });
    return (
        <View aria-hidden className={cx('overflow-hidden bg-grey', className)}>
            {name && <StoredPhoto key={name} name={name} />}
        </View>
    );
});
