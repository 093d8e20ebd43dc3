import { type RouteProp, useNavigation, useRoute } from '@react-navigation/native';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import Maximize from 'lucide-react-native/icons/maximize-2';
import Minimize from 'lucide-react-native/icons/minimize-2';
import { useState } from 'react';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { RoundButton } from '@/components/buttons';
import { UnseenTitle } from '@/components/page';
import type { Entry } from '@/core/records/schema';
import { ReminderCard } from '@/features/reminders/components/reminder-card';
import type { StackRoutes } from '@/stores/navigation';
import { ThemeScope } from '@/theme/theme-scope';
import { LocationCard } from '../components/location-card';
import { ScrapActions } from '../components/scrap-actions';
import { TimeCard } from '../components/time-card';
import { ZoomablePhoto } from '../components/zoomable-photo';
import { useOpenEntry } from '../hooks/use-open-entry';

function OpenScrap({ entry }: { entry: Entry }) {
    const { scrap } = entry;
    const navigation = useNavigation();
    const [photoOnly, setPhotoOnly] = useState(false);
    return (
        <>
            <View className="flex-1">
                <ZoomablePhoto scrap={scrap} />
                <RoundButton
                    testID="detail-back"
                    label="Back"
                    icon={ChevronLeft}
                    className="absolute left-3 top-3"
                    onPress={() => navigation.goBack()}
                />
                <RoundButton
                    testID="detail-enlarge"
                    label={photoOnly ? 'Show details' : 'Fill the screen'}
                    icon={photoOnly ? Minimize : Maximize}
                    className="absolute right-3 top-3"
                    onPress={() => setPhotoOnly(!photoOnly)}
                />
            </View>
            <View className={photoOnly ? 'hidden' : 'max-h-[60%]'}>
                <ScrollView>
                    <View className="gap-3 p-3">
                        <TimeCard scrap={scrap} />
                        <ReminderCard entry={entry} />
                        <LocationCard scrap={scrap} />
                    </View>
                </ScrollView>
                <ScrapActions scrap={scrap} />
            </View>
        </>
    );
}

export function DetailScreen() {
    const { id } = useRoute<RouteProp<StackRoutes, 'Detail'>>().params;
    const entry = useOpenEntry(id);
    const { top, bottom } = useSafeAreaInsets();
    return (
        <ThemeScope
            dark
            className="flex-1 bg-background"
            style={{ paddingTop: top, paddingBottom: bottom }}
        >
            <UnseenTitle title="Photo" />
            {entry && <OpenScrap key={id} entry={entry} />}
        </ThemeScope>
    );
}
