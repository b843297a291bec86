import { useNavigation } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';
import { guardHistory } from '@/services/browserHistory';

/** While active, Back and Forward wait for `mayLeave()`. With `warns`, the browser also asks before a reload or a close. */
export function useBrowserBack({ isActive = true, warns = false, mayLeave }) {
    const navigation = useNavigation();
    const ask = useEffectEvent(mayLeave);
    const isShown = useEffectEvent(() => navigation.isFocused());
    useEffect(
        () => (isActive ? guardHistory({ warns, mayLeave: () => ask(), isShown: () => isShown() }) : undefined),
        [isActive, warns],
    );
}
