import { Stack } from 'expo-router';
import { useEffect } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import Rail from '@/components/navigation/Rail';
import { startAlerts } from '@/features/alerts/services/alerts';
import { watchCommands } from '@/features/dashboard/services/controls';
import { superviseLive } from '@/features/tracking/services/live';
import { useLayout } from '@/hooks/useLayout';
import { useSession } from '@/services/session';
import PageMemory from './PageMemory';

const SCREENS = {
    headerShown: false,
    animation: 'slide_from_right',
    // On the web a covered screen would otherwise lose its size, and a long list on it its place.
    ...(Platform.OS === 'web' && { presentation: 'transparentModal' }),
};

export default function SignedIn() {
    const token = useSession((state) => state.token);
    const { isWide } = useLayout();
    useEffect(() => {
        const stops = token ? [startAlerts(), superviseLive(), watchCommands()] : [];
        return () => stops.forEach((stop) => stop());
    }, [token]);

    if (!token) return null;
    return (
        <View style={styles.frame}>
            <PageMemory />
            {isWide && <Rail />}
            <View style={styles.screens}>
                <Stack screenOptions={SCREENS} />
            </View>
        </View>
    );
}

const styles = StyleSheet.create({
    frame: { flex: 1, flexDirection: 'row' },
    screens: { flex: 1 },
});
