// A visit is a stop within a circle. None is stored, so landmarks cost ingest nothing and apply to the past at once.
import { sql } from 'kysely';
import { DAY, dayRange, SECOND } from '#rules/time.js';
import { visibleVehicles } from '../access/sight.js';
import { newestFirst } from '../db/paging.js';
import { createGrid, METRES_PER_DEGREE, narrowing } from '../places/grid.js';

// The index `stops_square` is on exactly this expression.
const SQUARE = sql`(floor((stops.lat + 90) * 200) * 72000 + floor((stops.lon + 180) * 200))`;
const SQUARES = createGrid(200);
const MOST_COUNTED = 5000;

function isInside({ lat, lon, radiusM }) {
    const north = sql`(stops.lat - ${lat})`;
    const east = sql`((180 - abs(180 - abs(stops.lon - ${lon}))) * ${narrowing(lat)})`;
    return sql`${north} * ${north} + ${east} * ${east} <= ${(radiusM / METRES_PER_DEGREE) ** 2}`;
}

/** A visit belongs to the day on which it began, in its vehicle's time zone. */
async function onDays(vehicles, { fromDay, toDay }) {
    if (!fromDay && !toDay) return vehicles;
    const zones = await vehicles.select('vehicles.timeZone').distinct().execute();
    const inZone = (eb, { timeZone }) =>
        eb.and([
            eb('vehicles.timeZone', '=', timeZone),
            ...(fromDay ? [eb('stops.startTs', '>=', dayRange(fromDay, timeZone).from)] : []),
            ...(toDay ? [eb('stops.startTs', '<', dayRange(toDay, timeZone).to)] : []),
        ]);
    return vehicles.where((eb) => eb.or(zones.map((zone) => inZone(eb, zone))));
}

/** Returns `(circle) => query` over the stops in it, by those of the account's vehicles that the user may see. */
export async function visitFinder(store, user, accountId, filter = {}) {
    const { vehicleId, from, to, fromDay, toDay } = filter;
    const visible = visibleVehicles(store, user).where('vehicles.accountId', '=', accountId);
    const visitor = (await onDays(visible, filter))
        .select('vehicles.id')
        .whereRef('vehicles.id', '=', 'stops.vehicleId');
    return (circle) =>
        store.db
            .selectFrom('stops')
            .where(SQUARE, 'in', SQUARES.cellsAround(circle, circle.radiusM))
            .where(isInside(circle))
            .$if(vehicleId != null, (query) => query.where('stops.vehicleId', '=', vehicleId))
            .$if(from != null, (query) => query.where((eb) => eb('endTs', 'is', null).or('endTs', '>=', from)))
            .$if(to != null, (query) => query.where('startTs', '<=', to))
            // These two hold in every zone, and let the index skip the other days.
            .$if(fromDay != null, (query) => query.where('startTs', '>', Date.parse(fromDay) - DAY))
            .$if(toDay != null, (query) => query.where('startTs', '<', Date.parse(toDay) + 2 * DAY))
            .where((eb) => eb.exists(visitor));
}

/** A page of a finder's query. `endTs` is null while the vehicle is still there. */
export async function listVisits(store, stops, { limit, before, beforeId }) {
    const page = newestFirst(stops, ['startTs', 'stops.vehicleId'], {
        limit,
        before,
        beforeId: beforeId?.split('_')[0],
    });
    const rows = await store.db
        .selectFrom(page.select(['stops.vehicleId', 'key']).as('page'))
        .innerJoin('stops', (join) =>
            join.onRef('stops.vehicleId', '=', 'page.vehicleId').onRef('stops.key', '=', 'page.key'),
        )
        .innerJoin('vehicles', 'vehicles.id', 'page.vehicleId')
        .select(['page.vehicleId', 'nickname', 'plate', 'timeZone', 'startTs', 'endTs', 'idleSeconds'])
        .orderBy('startTs', 'desc')
        .orderBy('page.vehicleId', 'desc')
        .execute();
    return rows.map((row) => ({ id: `${row.vehicleId}_${row.startTs}`, ...row }));
}

/** With `hasMore`, counting stopped early and each figure is a least value. */
export async function sumVisits(store, stops) {
    const { visits, vehicles, ms } = await store.db
        .selectFrom(stops.select(['stops.vehicleId', 'startTs', 'endTs']).limit(MOST_COUNTED).as('counted'))
        .select((eb) => [
            eb.fn.countAll().as('visits'),
            eb.fn.count('vehicleId').distinct().as('vehicles'),
            sql`sum(coalesce("endTs", ${store.now}) - "startTs")`.as('ms'),
        ])
        .executeTakeFirst();
    return {
        visits: Number(visits),
        vehicles: Number(vehicles),
        seconds: Math.round(Number(ms) / SECOND),
        hasMore: Number(visits) === MOST_COUNTED,
    };
}
