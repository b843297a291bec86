import { useIsFocused } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';

const TAKES_ENTER = 'button, a, [role=button], [role=link], [role=tab], [role=checkbox]';

function isMeantElsewhere({ target, key, ctrlKey, metaKey, altKey }) {
    if (altKey || ((ctrlKey || metaKey) && key !== 'z')) return true;
    return Boolean(target.closest(key === 'Enter' ? `input, ${TAKES_ENTER}` : 'input, textarea'));
}

/** Calls `handlers[key]`, by the key's name in lower case, while the screen or sheet is the one in front. */
export function useKeys(handlers, { isInSheet = false, repeating = [] } = {}) {
    const isFocused = useIsFocused();
    const onKey = useEffectEvent((event) => {
        const key = event.key?.toLowerCase();
        if (!handlers[key] || isMeantElsewhere(event) || (event.repeat && !repeating.includes(key))) return;
        if (Boolean(document.querySelector('[aria-modal=true]')) !== isInSheet) return;
        event.preventDefault();
        handlers[key]();
    });
    useEffect(() => {
        if (!isFocused) return;
        const listener = (event) => onKey(event);
        document.addEventListener('keydown', listener);
        return () => document.removeEventListener('keydown', listener);
    }, [isFocused]);
}
