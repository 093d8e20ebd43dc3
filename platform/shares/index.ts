import { ShareIntentModule } from 'expo-share-intent';
import { AppState, Linking, Platform } from 'react-native';
import type { Delivery, Shares } from '@/core/ports/shares';
import { androidSource } from './android-source';
import { iosSource } from './ios-source';

/** The library names its one slot for a waiting share after the app's scheme. */
const SLOT = 'scrapsShareKey';

/** iOS reads the slot's name from the link that the extension opens. Android ignores it. */
const SLOT_LINK = `scraps://dataUrl=${SLOT}#media`;

const source = Platform.OS === 'ios' ? iosSource : androidSource;

const waiting: Delivery[] = [];
const failures: unknown[] = [];

export const shares: Shares = {
    async collect() {
        if (failures.length > 0) throw failures.shift();
        if (waiting.length === 0) await source.clearLeftovers();
        return waiting.splice(0);
    },
    onArrival(notify) {
        const receive = (delivery: Delivery) => waiting.push(delivery) && notify();
        const fail = (error: unknown) => failures.push(error) && notify();
        const native = ShareIntentModule;
        if (!native) throw new Error('expo-share-intent is not linked');

        // The answer comes as an event, and only if a share is waiting.
        const ask = async () => {
            try {
                await native.getShareIntent(SLOT_LINK);
            } catch (error) {
                native.clearShareIntent(SLOT);
                fail(error);
            }
        };

        const subscriptions = [
            native.addListener('onChange', ({ value }) => {
                // Emptied now, not on release: by then the slot may hold the next share.
                native.clearShareIntent(SLOT);
                try {
                    const delivery = source.read(value);
                    if (delivery) receive(delivery);
                } catch (error) {
                    fail(error);
                }
            }),
            native.addListener('onError', ({ value }) => {
                if (source.isFatal(value)) fail(new Error(value));
            }),
            AppState.addEventListener('change', (state) => {
                if (state === 'active') ask();
            }),
            Linking.addEventListener('url', ask),
        ];
        ask();

        return () => {
            for (const subscription of subscriptions) subscription.remove();
        };
    },
    publishLifetime: () => Promise.resolve(),
};
