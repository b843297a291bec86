import { lastKeyAt, pointKey } from '#rules/points.js';

/**
 * A query for the vehicles' trips or stops, as `found`, from the last that began before `from` up to `to`. It seeks by
 * key, so it costs the same whatever the history. `among` narrows which records may be that last one.
 */
export function overlapping(store, table, vehicleIds, { from, to }, among = (earlier) => earlier) {
    const lastBefore = (eb) =>
        among(eb.selectFrom(`${table} as earlier`))
            .select('earlier.key')
            .whereRef('earlier.vehicleId', '=', 'vehicles.id')
            .where('earlier.key', '<', pointKey(from))
            .orderBy('earlier.key', 'desc')
            .limit(1);
    return store.db
        .selectFrom('vehicles')
        .crossJoin(`${table} as found`)
        .where(store.anyOf('vehicles.id', vehicleIds))
        .whereRef('found.vehicleId', '=', 'vehicles.id')
        .where('found.key', '>=', (eb) => eb.fn.coalesce(lastBefore(eb), eb.lit(0)))
        .where('found.key', '<=', lastKeyAt(to))
        .orderBy('found.key');
}

/** The trips, walks and gaps that reach into a time, oldest first. Walks and gaps may lie within a trip. */
export const tripsBetween = (store, vehicleIds, range) =>
    overlapping(store, 'trips', vehicleIds, range, (earlier) =>
        earlier.where('earlier.source', 'not in', ['walk', 'gap']),
    )
        .selectAll('found')
        .where('found.lastTs', '>=', range.from);
