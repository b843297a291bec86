import { keepPreviousData } from '@tanstack/react-query';
import { useResource } from '@/hooks/useResource';

const LONGEST = 100;

/** The places that match what was typed, those `near` a spot first. `found` is null until there is an answer. */
export function usePlaceSearch(typed, near) {
    const q = typed.trim().slice(0, LONGEST);
    const isAsked = q.length > 1;
    const { data, error } = useResource(
        '/places/search',
        { q, ...near },
        { enabled: isAsked, placeholderData: keepPreviousData },
    );
    return { found: isAsked && data ? data : null, error };
}
