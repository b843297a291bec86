import { useNavigation } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useRef } from 'react';
import { confirmDiscard } from '@/services/overlays';
import { useBrowserBack } from './useBrowserBack';

/** Asks before a screen with unsaved typing is left. */
export function useLeaveGuard(isEdited) {
    const navigation = useNavigation();
    const hasAgreed = useRef(false);
    useBrowserBack({
        isActive: isEdited,
        warns: true,
        mayLeave: async () => (hasAgreed.current = await confirmDiscard()),
    });
    usePreventRemove(isEdited, async ({ data }) => {
        if (hasAgreed.current || (await confirmDiscard())) navigation.dispatch(data.action);
    });
}
