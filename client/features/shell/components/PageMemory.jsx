import { router, usePathname } from 'expo-router';
import { useEffect } from 'react';
import { Platform } from 'react-native';
import { notePageShown } from '../services/wantedPage';

/** A component of its own, so that a change of address redraws nothing else. */
export default function PageMemory() {
    const path = usePathname();
    useEffect(() => notePageShown(path), [path]);
    // The router files the first page without its keys, so the browser's Back would build it anew. This files it again.
    useEffect(() => {
        const timer = Platform.OS === 'web' ? setTimeout(() => router.setParams({})) : null;
        return () => clearTimeout(timer);
    }, []);
    return null;
}
