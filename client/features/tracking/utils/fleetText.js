import { countOf, formatNumber } from '#rules/units.js';
import { ACTIVITY_LOOKS, countLook } from '@/constants/activities';

export const formatCoordinates = ({ lat, lon }) => `${lat.toFixed(5)}, ${lon.toFixed(5)}`;

export const stateCounts = (states) => states.map(({ activity, count }) => countLook(count, ACTIVITY_LOOKS[activity]));

export function fleetSummary({ shown, counts, filter }, statusOf) {
    const unplaced = shown.filter(({ id }) => statusOf(id).lat == null).length;
    const states = ['alarm', 'moving']
        .filter((activity) => !filter && counts[activity] > 0)
        .map((activity) => ({ activity, count: counts[activity] }));
    return [
        countOf(shown.length, 'vehicle'),
        ...stateCounts(states),
        unplaced > 0 && `${formatNumber(unplaced)} not located`,
    ]
        .filter(Boolean)
        .join(' · ');
}
