import type { ComponentProps } from 'react';
import { View } from 'react-native';
import { TextButton } from './buttons';
import { closeSheet, openSheet, type SheetContent } from './sheet';

interface Question extends Omit<SheetContent, 'body'> {
    yes: Pick<ComponentProps<typeof TextButton>, 'label' | 'kind' | 'testID'> & { run(): void };
    no?: string;
    /** Runs for either button, and not for a dismissal. */
    onAnswer?(): void;
}

export function askFirst({ yes, no = 'Cancel', onAnswer, ...content }: Question): void {
    const { run, ...button } = yes;
    const answer = () => {
        onAnswer?.();
        closeSheet();
    };
    const agree = () => {
        answer();
        run();
    };
    const body = (
        <View className="gap-2">
            <TextButton kind="primary" {...button} onPress={agree} />
            <TextButton label={no} onPress={answer} />
        </View>
    );
    openSheet({ ...content, body });
}
