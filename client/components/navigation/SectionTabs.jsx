import { useIsFocused } from 'expo-router';
import { Tabs } from 'expo-router/js-tabs';
import { Platform } from 'react-native';
import { useLayout } from '@/hooks/useLayout';
import Capsule from './Capsule';

/** On a wide screen the rail stands outside the tabs, so that it stays beside the screens that open over them. */
export default function SectionTabs() {
    const { isWide } = useLayout();
    // A browser's keyboard could reach it under another screen.
    const isCovered = !useIsFocused() && Platform.OS === 'web';
    return (
        <Tabs
            backBehavior="history"
            screenOptions={{ headerShown: false }}
            tabBar={() => !isWide && !isCovered && <Capsule />}
        />
    );
}
