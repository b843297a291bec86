// Sums of ended trips by day and by month, so that a report reads a few rows a vehicle however long its range.
import { sql } from 'kysely';
import { DAY, localDate, monthStart, plusDays, plusMonths } from '#rules/time.js';
import { groupBy } from '../groupBy.js';

const REDATED_AT_ONCE = 100;
const SUMS = ['distanceKm', 'businessKm', 'personalKm', 'commuteKm', 'idleSeconds', 'trips'];
const TOTAL = {
    table: 'totals',
    columns: ['vehicleId', 'span', 'period', ...SUMS],
    key: ['vehicleId', 'span', 'period'],
    update: SUMS,
};

const kmIf = (category) => sql`case when category = ${sql.lit(category)} then "distanceKm" else 0 end`;
const TRIP_AS_TOTAL = [
    'distanceKm',
    kmIf('business').as('businessKm'),
    kmIf('personal').as('personalKm'),
    kmIf('commute').as('commuteKm'),
    'idleSeconds',
    sql`1`.as('trips'),
];

export const sumsOf = (eb) => SUMS.map((column) => eb.fn.sum(column).as(column));
export const addUp = (rows) =>
    Object.fromEntries(SUMS.map((column) => [column, rows.reduce((sum, row) => sum + row[column], 0)]));

/** Narrows trips to the days they belong to. The bounds on time, wide enough for any zone, let the index do the work. */
export function withinDays(query, fromDay, toDay) {
    const after = fromDay ? query.where('startTs', '>', Date.parse(fromDay) - DAY).where('day', '>=', fromDay) : query;
    return toDay ? after.where('startTs', '<', Date.parse(toDay) + 2 * DAY).where('day', '<=', toDay) : after;
}

const monthEnd = (date) => plusDays(plusMonths(monthStart(date), 1), -1);

async function refreshMonth(tx, month, trips) {
    const tripsOf = groupBy(trips, ({ vehicleId }) => vehicleId);
    const ended = tx.db
        .selectFrom('trips')
        .select(['vehicleId', 'day', ...TRIP_AS_TOTAL])
        .where(tx.anyOf('vehicleId', [...tripsOf.keys()]))
        .where('closed', '=', 1)
        .where('excluded', '=', 0);
    const byDay = tx.db
        .selectFrom(withinDays(ended, month, monthEnd(month)).as('ended'))
        .select(['vehicleId', 'day'])
        .select(sumsOf)
        .groupBy(['vehicleId', 'day']);
    const sumsByVehicle = groupBy(await byDay.execute(), ({ vehicleId }) => vehicleId);

    for (const [vehicleId, own] of tripsOf) {
        const sums = sumsByVehicle.get(vehicleId) ?? [];
        const put = (span, period, rows) =>
            tx.put(TOTAL, { vehicleId, span, period, ...addUp(rows) }, `${vehicleId} ${span} ${period}`);
        put('month', month, sums);
        for (const day of new Set(own.map((trip) => trip.day)))
            put(
                'day',
                day,
                sums.filter((row) => row.day === day),
            );
    }
}

/** Adds up again the days that these trips, of any vehicles, belong to. Each needs its `vehicleId` and `day`. */
export async function refreshTotalsOf(tx, trips) {
    const byMonth = groupBy(trips, ({ day }) => monthStart(day));
    for (const [month, within] of byMonth) await refreshMonth(tx, month, within);
}

/** Gives a page of trips the days of the vehicle's time zone. Returns the key to go on after, or null. */
export async function redateTrips(tx, { id, timeZone }, afterKey) {
    const trips = await tx.db
        .selectFrom('trips')
        .select(['id', 'key', 'vehicleId', 'day', 'startTs'])
        .where('vehicleId', '=', id)
        .where('key', '>', afterKey)
        .orderBy('key')
        .limit(REDATED_AT_ONCE)
        .execute();
    const moved = [];
    for (const trip of trips) {
        const day = localDate(trip.startTs, timeZone);
        if (day === trip.day) continue;
        await tx.db.updateTable('trips').set({ day }).where('id', '=', trip.id).execute();
        moved.push(trip, { ...trip, day });
    }
    await refreshTotalsOf(tx, moved);
    return trips.length === REDATED_AT_ONCE ? trips.at(-1).key : null;
}

/** Splits a range into whole months and the days left over at each end. */
function spansOf(from, to) {
    const firstMonth = from === monthStart(from) ? from : plusDays(monthEnd(from), 1);
    const afterMonths = monthStart(plusDays(to, 1));
    if (firstMonth >= afterMonths) return [['day', from, to]];
    return [
        ['day', from, plusDays(firstMonth, -1)],
        ['month', firstMonth, plusDays(afterMonths, -1)],
        ['day', afterMonths, to],
    ];
}

const underWayBetween = ({ db, anyOf }, vehicleIds, from, to) =>
    db
        .selectFrom('trips')
        .select(['vehicleId', 'day as period', ...TRIP_AS_TOTAL])
        .where(anyOf('vehicleId', vehicleIds))
        .where(sql`closed = 0`)
        .where('excluded', '=', 0)
        .where('day', '>=', from)
        .where('day', '<=', to);

const endedBetween = ({ db, anyOf }, vehicleIds, [span, first, last]) =>
    db
        .selectFrom('totals')
        .where(anyOf('vehicleId', vehicleIds))
        .where('span', '=', span)
        .where('period', '>=', first)
        .where('period', '<=', last);

/** A query over rows of `vehicleId`, `period` and the sums, covering the dates once, trips under way included. */
export function totalsBetween(store, vehicleIds, { from, to, byDay }) {
    const ended = (byDay ? [['day', from, to]] : spansOf(from, to)).map((span) =>
        endedBetween(store, vehicleIds, span).select(['vehicleId', 'period', ...SUMS]),
    );
    return store.db.selectFrom(underWayBetween(store, vehicleIds, from, to).unionAll(ended).as('parts'));
}

/** The `firstDay`, `drivingDays` and `distanceKm` of each vehicle that drove between the dates, by its id. */
export async function drivingBetween(store, vehicleIds, { from, to }) {
    // Totals are stored in this order; a union with the trips under way would have to sort them all.
    const ended = await endedBetween(store, vehicleIds, ['day', from, to])
        .select(({ fn }) => [
            'vehicleId',
            fn.min('period').as('firstDay'),
            fn.max('period').as('lastDay'),
            fn.countAll().as('drivingDays'),
            fn.sum('distanceKm').as('distanceKm'),
        ])
        .where('distanceKm', '>', 0)
        .groupBy('vehicleId')
        .execute();
    const driving = new Map(ended.map((row) => [row.vehicleId, row]));
    for (const trip of await underWayBetween(store, vehicleIds, from, to).where('distanceKm', '>', 0).execute()) {
        const sums = driving.get(trip.vehicleId) ?? { firstDay: trip.period, drivingDays: 0, distanceKm: 0 };
        sums.drivingDays += Number(trip.period !== sums.lastDay);
        sums.distanceKm += trip.distanceKm;
        driving.set(trip.vehicleId, sums);
    }
    return driving;
}
