import { useResource } from '@/hooks/useResource';

const USUAL = ['Client visit', 'Delivery', 'Meeting', 'Job site', 'Supplies'];

/** Up to `count` purposes to offer: the user's latest, and then usual ones. */
export function usePurposes(count) {
    const { data = [] } = useResource('/marking/purposes', undefined, { staleTime: 60000 });
    return [...new Set([...data, ...USUAL])].slice(0, count);
}
