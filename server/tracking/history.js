import { sql } from 'kysely';
import { lastKeyAt, pointKey } from '#rules/points.js';
import { DAY, HOUR } from '#rules/time.js';
import { isUnderWay } from '#rules/trips.js';
import { pointsOf, toTelemetry } from '../ingest/points.js';

export async function listTelemetry(store, vehicleId, { from, to, before, beforeId, limit }) {
    const bounds = [
        to == null ? Infinity : lastKeyAt(to) + 1,
        before == null ? Infinity : /^\d+$/.test(beforeId) ? Number(beforeId) : pointKey(before),
        Number.MAX_SAFE_INTEGER,
    ];
    const query = pointsOf(store, vehicleId)
        .selectAll()
        .where('key', '>=', pointKey(from ?? 0))
        .where('key', '<', Math.min(...bounds));
    return (await query.orderBy('key', 'desc').limit(limit).execute()).map(toTelemetry);
}

/** The last seven days, as one mean for each hour that has a reading. */
export function voltageHistory(store, vehicleId) {
    const hour = sql`ts / ${sql.lit(HOUR)}`;
    return pointsOf(store, vehicleId)
        .select((eb) => [eb.fn.max('ts').as('ts'), eb.fn.avg('voltage').as('voltage')])
        .where('key', '>=', pointKey(store.now - 7 * DAY))
        .where('voltage', 'is not', null)
        .groupBy(hour)
        .orderBy(hour)
        .execute();
}

/** Where each vehicle was at a time, by its last believed fix. Vehicles that had none yet are left out. */
export async function positionsAt(store, vehicleIds, time) {
    const latest = (eb, table, column, upTo) =>
        eb
            .selectFrom(`${table} as earlier`)
            .select('earlier.key')
            .whereRef('earlier.vehicleId', '=', 'vehicles.id')
            .where(`earlier.${column}`, '<=', upTo)
            .orderBy(`earlier.${column}`, 'desc')
            .limit(1);
    const rows = await store.db
        .selectFrom('vehicles')
        .innerJoin('points', (join) =>
            join
                .onRef('points.vehicleId', '=', 'vehicles.id')
                .on('points.key', '=', (eb) => latest(eb, 'points', 'key', lastKeyAt(time)).where('trusted', '=', 1)),
        )
        .leftJoin('trips', (join) =>
            join
                .onRef('trips.vehicleId', '=', 'vehicles.id')
                .on('trips.key', '=', (eb) => latest(eb, 'trips', 'startTs', time)),
        )
        .select(['vehicles.id as vehicleId', 'ts as fixAt', 'lat', 'lon', 'speedKph', 'heading', 'lastTs', 'closed'])
        .where(store.anyOf('vehicles.id', vehicleIds))
        .execute();
    return rows.map(({ vehicleId, fixAt, lat, lon, speedKph, heading, lastTs, closed }) => {
        const isDriving = lastTs != null && (time < lastTs || isUnderWay({ closed, lastTs }, time));
        const hasParkedSince = lastTs != null && !isDriving && fixAt <= lastTs;
        return {
            vehicleId,
            fixAt,
            lat,
            lon,
            heading,
            speedKph: hasParkedSince ? 0 : (speedKph ?? 0),
            engine: isDriving ? 'running' : 'off',
            stoppedAt: isDriving ? null : lastTs,
        };
    });
}
