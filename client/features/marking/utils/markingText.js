import { countOf } from '#rules/units.js';

export const DAY_NAMES = ['Sun', 'Mon', 'Tue', 'Wed', 'Thu', 'Fri', 'Sat'];
const UNNAMED = 'Unknown place';
const USUAL_DAYS = { '0,1,2,3,4,5,6': 'Every day', '1,2,3,4,5': 'Weekdays', '0,6': 'Weekends' };

export function routeName({ from, to, bothWays }) {
    if (!from.name && !to.name) return 'Places unknown';
    return `${from.name ?? UNNAMED} ${bothWays ? '↔︎' : '→'} ${to.name ?? UNNAMED}`;
}

function placesOf(rule) {
    const { from, to, bothWays } = rule;
    if (from && to) return routeName(rule);
    if (!from && !to) return null;
    if (bothWays) return `To or from ${(from ?? to).name}`;
    return from ? `From ${from.name}` : `To ${to.name}`;
}

function hoursOf({ days, start, end }) {
    const sorted = [...days].sort();
    const dayNames = USUAL_DAYS[sorted] ?? sorted.map((day) => DAY_NAMES[day]).join(', ');
    return start === '00:00' && end === start ? dayNames : `${dayNames}, ${start}–${end}`;
}

function vehiclesOf(vehicleIds, vehicleById) {
    if (!vehicleIds) return 'All vehicles';
    if (vehicleIds.length > 2) return countOf(vehicleIds.length, 'vehicle');
    return vehicleIds.map((id) => vehicleById.get(id)?.nickname).join(', ');
}

/** A rule's conditions in words, the narrowest first. */
export const conditionsOf = (rule, vehicleById) =>
    [placesOf(rule), rule.hours && hoursOf(rule.hours), vehiclesOf(rule.vehicleIds, vehicleById)].filter(Boolean);
