import { CATEGORY_NAMES, unmarkedKmOf } from '#rules/marking.js';
import { formatDuration, SECOND } from '#rules/time.js';
import { formatDistance, formatNumber } from '#rules/units.js';

const SUMS = ['distanceKm', 'businessKm', 'personalKm', 'commuteKm', 'trips', 'idleSeconds'];

export const addUp = (rows) =>
    Object.fromEntries(SUMS.map((field) => [field, rows.reduce((sum, row) => sum + row[field], 0)]));

export const formatIdle = (seconds) => (seconds ? formatDuration(seconds * SECOND) : '–');

/** The columns of the table of vehicles, and its last row when `total` is known. */
export function vehicleTable(total, units) {
    const figure = (key, title, value, show) => ({
        key,
        title,
        value,
        align: 'right',
        render: (row) => show(value(row)),
    });
    const distance = (key, title, value = (row) => row[key]) =>
        figure(key, title, value, (km) => (km ? formatDistance(km, units, 1) : '–'));
    const figures = [
        figure('trips', 'Trips', (row) => row.trips, formatNumber),
        distance('distanceKm', 'Distance'),
        ...Object.entries(CATEGORY_NAMES).map(([category, name]) => distance(`${category}Km`, name)),
        distance('unmarkedKm', 'Unmarked', unmarkedKmOf),
        figure('idleSeconds', 'Idling', (row) => row.idleSeconds, formatIdle),
    ];
    return {
        columns: [{ key: 'nickname', title: 'Vehicle', flex: 2 }, ...figures],
        totals: total && {
            nickname: 'Total',
            ...Object.fromEntries(figures.map(({ key, render }) => [key, render(total)])),
        },
    };
}
