import { useSyncExternalStore } from 'react';
import { AppState } from 'react-native';

function subscribe(onChange: () => void): () => void {
    const subscription = AppState.addEventListener('change', onChange);
    return () => subscription.remove();
}

/** Unlike the foreground, this ends as the user starts to leave, while iOS still obeys the app. */
export const useIsActive = () =>
    useSyncExternalStore(subscribe, () => AppState.currentState === 'active');
