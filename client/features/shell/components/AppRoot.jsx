import { Inter_300Light } from '@expo-google-fonts/inter/300Light';
import { Inter_400Regular } from '@expo-google-fonts/inter/400Regular';
import { Inter_600SemiBold } from '@expo-google-fonts/inter/600SemiBold';
import { Inter_700Bold } from '@expo-google-fonts/inter/700Bold';
import { QueryClientProvider } from '@tanstack/react-query';
import { useFonts } from 'expo-font';
import { DarkTheme, Stack, ThemeProvider } from 'expo-router';
import { lockAsync, OrientationLock } from 'expo-screen-orientation';
import { StatusBar } from 'expo-status-bar';
import { useEffect } from 'react';
import { Dimensions, Platform, StyleSheet } from 'react-native';
import Overlays from '@/components/Overlays';
import PressWatcher from '@/components/PressWatcher';
import { colors, size } from '@/constants/theme';
import { startCrashReports } from '@/services/crashReports';
import { keepAppOffline } from '@/services/offlineCopy';
import { queries } from '@/services/queries';
import { keepRevoking } from '@/services/revoking';
import { useSession } from '@/services/session';
import '../services/headStart';

const FACES = {
    InterLight: Inter_300Light,
    Inter: Inter_400Regular,
    InterSemiBold: Inter_600SemiBold,
    InterBold: Inter_700Bold,
};
const THEME = { ...DarkTheme, colors: { ...DarkTheme.colors, background: colors.ground } };
const IS_WEB = Platform.OS === 'web';

export default function AppRoot() {
    const [hasFonts, fontError] = useFonts(FACES);
    const { isRestored, token, config } = useSession();

    useEffect(() => {
        const { width, height } = Dimensions.get('screen');
        if (!IS_WEB && Math.min(width, height) < size.wideFrom) lockAsync(OrientationLock.PORTRAIT_UP);
    }, []);
    useEffect(() => {
        if (token) keepAppOffline();
    }, [token]);
    useEffect(() => keepRevoking(), []);
    useEffect(() => void startCrashReports(config?.sentryDsn), [config?.sentryDsn]);

    if (!isRestored || !(hasFonts || fontError || IS_WEB)) return null;
    return (
        <PressWatcher style={styles.root}>
            <QueryClientProvider client={queries}>
                <ThemeProvider value={THEME}>
                    <StatusBar style="light" />
                    <Stack screenOptions={{ headerShown: false }}>
                        <Stack.Screen name="index" />
                        <Stack.Protected guard={Boolean(token)}>
                            <Stack.Screen name="(app)" />
                        </Stack.Protected>
                        <Stack.Protected guard={!token}>
                            <Stack.Screen name="sign-in" />
                            <Stack.Screen name="sign-up" />
                            <Stack.Screen name="forgot-password" />
                        </Stack.Protected>
                    </Stack>
                    <Overlays />
                </ThemeProvider>
            </QueryClientProvider>
        </PressWatcher>
    );
}

const styles = StyleSheet.create({
    root: { flex: 1, backgroundColor: colors.ground },
});
