import { useFocusEffect } from 'expo-router';
import { useCallback, useRef } from 'react';
import { useOverlays } from '@/services/overlays';

/** A ref for the view that toasts must not cover while its screen is shown. */
export function useClearOfToasts() {
    const area = useRef(null);
    useFocusEffect(
        useCallback(() => {
            useOverlays.setState({ keptClear: area });
            return () => useOverlays.setState({ keptClear: null });
        }, []),
    );
    return area;
}
