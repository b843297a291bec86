import { usePathname } from 'expo-router';
import { useEffect } from 'react';
import { notePageShown } from '../services/wantedPage';

/** A component of its own, so that a change of address redraws nothing else. */
export default function PageMemory() {
    const path = usePathname();
    useEffect(() => notePageShown(path), [path]);
    return null;
}
