import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { useCallback, useEffect } from 'react';
import { Keyboard, KeyboardAvoidingView } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { UnseenTitle } from '@/components/page';
import { hidePreviewToast } from '@/components/toast';
import type { StackRoutes } from '@/stores/navigation';
import { ThemeScope } from '@/theme/theme-scope';
import { OpenScrap } from '../components/open-scrap';
import { useOpenEntry } from '../hooks/use-open-entry';

export function DetailScreen({ route, navigation }: NativeStackScreenProps<StackRoutes, 'Detail'>) {
    const entry = useOpenEntry(route.params.id);
    const { top, bottom } = useSafeAreaInsets();
    useEffect(hidePreviewToast, []);
    const turnTo = useCallback(
        (id: string) => {
            Keyboard.dismiss();
            navigation.setParams({ id });
        },
        [navigation]
    );
    return (
        <ThemeScope
            dark
            className="flex-1 bg-background"
            style={{ paddingTop: top, paddingBottom: bottom }}
        >
            <UnseenTitle title="Photo" />
            <KeyboardAvoidingView behavior="padding" className="flex-1">
                {entry && (
                    <OpenScrap entry={entry} onTurn={turnTo} onBack={() => navigation.goBack()} />
                )}
            </KeyboardAvoidingView>
        </ThemeScope>
    );
}
