import { usePathname } from 'expo-router';
import { useResource } from '@/hooks/useResource';
import { useIsLender } from '@/services/session';

// `holds` names the first part of every address that belongs under a section.
const SECTIONS = [
    { label: 'Vehicles', icon: 'car-sport', holds: ['vehicles', 'trips'] },
    { label: 'Map', icon: 'map', holds: ['map', 'day', 'landmarks'] },
    {
        label: 'Mileage',
        icon: 'speedometer',
        holds: ['mileage', 'marking', 'tax', 'service', 'service-plans', 'service-records'],
    },
    { label: 'Alerts', icon: 'notifications', holds: ['alerts'] },
    { label: 'Lender', icon: 'wallet', holds: ['lender', 'loans'] },
    { label: 'Settings', icon: 'settings', holds: ['settings', 'people', 'groups'] },
];

export function useSections() {
    const isLender = useIsLender();
    const area = usePathname().split('/')[1];
    const unread = useResource('/alerts/unread').data?.count ?? 0;
    return SECTIONS.filter(({ label }) => label !== 'Lender' || isLender).map(({ holds, ...section }) => ({
        ...section,
        href: `/${holds[0]}`,
        isCurrent: holds.includes(area),
        badge: section.label === 'Alerts' ? unread : 0,
    }));
}
