import { useIsFocused } from 'expo-router';
import { useState, useSyncExternalStore } from 'react';
import { AppState } from 'react-native';

function watchAppState(listener) {
    const subscription = AppState.addEventListener('change', listener);
    return () => subscription.remove();
}

/** Whether the screen is in front, and how many times it has come back from under another. */
export function useShowing() {
    const isFocused = useIsFocused();
    const isInBackground = useSyncExternalStore(watchAppState, () => AppState.currentState === 'background');
    const [seen, setSeen] = useState({ isFocused, returns: 0 });
    if (seen.isFocused !== isFocused) setSeen({ isFocused, returns: seen.returns + (isFocused ? 1 : 0) });
    return { isShowing: isFocused && !isInBackground, returns: seen.returns };
}
