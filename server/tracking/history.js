import { lastKeyAt, pointKey } from '#rules/points.js';
import { DAY } from '#rules/time.js';
import { isUnderWay } from '#rules/trips.js';
import { hourlyVoltage, lastPointsAt, readPoints, toTelemetry } from '../points/points.js';

export async function listTelemetry(store, vehicleId, { from, to, before, beforeId, limit }) {
    const bounds = [
        to == null ? Infinity : lastKeyAt(to) + 1,
        before == null ? Infinity : /^\d+$/.test(beforeId) ? Number(beforeId) : pointKey(before),
        Number.MAX_SAFE_INTEGER,
    ];
    const range = { after: pointKey(from ?? 0) - 1, upTo: Math.min(...bounds) - 1, limit, newestFirst: true };
    return (await readPoints(store, vehicleId, range)).map(toTelemetry);
}

/** The last seven days, as one mean for each hour that has a reading. */
export const voltageHistory = (store, vehicleId) => hourlyVoltage(store, vehicleId, store.now - 7 * DAY);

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
        .leftJoin('trips', (join) =>
            join
                .onRef('trips.vehicleId', '=', 'vehicles.id')
                .on('trips.key', '=', (eb) => latest(eb, 'trips', 'startTs', time)),
        )
        .select(['vehicles.id as vehicleId', 'lastTs', 'closed'])
        .where(store.anyOf('vehicles.id', vehicleIds))
        .execute();
    const tripOf = new Map(rows.map((row) => [row.vehicleId, row]));
    return (await lastPointsAt(store, vehicleIds, time, 'trusted')).map(
        ({ vehicleId, ts: fixAt, lat, lon, speedKph, heading }) => {
            const { lastTs, closed } = tripOf.get(vehicleId);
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
        },
    );
}
