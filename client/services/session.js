import AsyncStorage from '@react-native-async-storage/async-storage';
import Constants from 'expo-constants';
import { Platform } from 'react-native';
import { create } from 'zustand';
import { createJSONStorage, persist } from 'zustand/middleware';

function defaultServerUrl() {
    const { extra, hostUri } = Constants.expoConfig ?? {};
    if (extra?.serverUrl) return extra.serverUrl;
    if (Platform.OS === 'web') return __DEV__ ? `http://${location.hostname}:8080` : location.origin;
    // In development, the computer that serves the bundle usually runs the server too.
    return hostUri ? `http://${hostUri.split(':')[0]}:8080` : '';
}

/** Who is signed in, to which server, and what that server offers. It outlasts the app being closed. */
export const useSession = create(
    persist(
        () => ({ token: null, user: null, config: null, chosenServerUrl: null, isRestored: false, endedFor: null }),
        {
            name: 'session',
            storage: createJSONStorage(() => AsyncStorage),
            partialize: ({ isRestored, endedFor, ...kept }) => kept,
            onRehydrateStorage: () => () => useSession.setState({ isRestored: true }),
        },
    ),
);

export const serverUrl = () => (useSession.getState().chosenServerUrl ?? defaultServerUrl()).replace(/\/+$/, '');

/** For a session that the server no longer knows. `endedFor` lets the sign-in screen say so. */
export const endSession = () =>
    useSession.setState(({ user, endedFor }) => ({ token: null, user: null, endedFor: user?.email ?? endedFor }));

/** For one that the user chose to end. */
export const leaveSession = () => useSession.setState({ token: null, user: null, endedFor: null });

/** Each module that holds a user's data registers here to drop it. */
export function onSessionEnd(forget) {
    useSession.subscribe((state, previous) => previous.token && state.token !== previous.token && forget());
}

export const useUnits = () => useSession((state) => state.user?.units ?? 'km');
export const useIsLender = () => useSession((state) => state.user?.role === 'lender');
