import { Platform } from 'react-native';

// The copy takes in parts that the first screen does not need, and must not hold that up.
const AFTER_FIRST_SCREEN = 3000;

/** A phone has the app installed. A browser keeps a copy through a service worker, where it allows one. */
export function keepAppOffline() {
    const register = () => navigator.serviceWorker?.register('/service-worker.js').catch(() => {});
    if (Platform.OS === 'web' && !__DEV__) setTimeout(register, AFTER_FIRST_SCREEN);
}
