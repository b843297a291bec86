// The only way to stored points. A point's `key` orders it and identifies it within its vehicle.
import { sql } from 'kysely';
import { lastKeyAt, pointKey } from '#rules/points.js';
import { HOUR } from '#rules/time.js';
import { memoPart } from '../state/memo.js';

const FLAGS = ['trusted', 'locked', 'trunkOpen', 'starterDisabled'];
const VALUES = [
    'ts',
    'event',
    'lat',
    'lon',
    'speedKph',
    'heading',
    'hdop',
    'accuracyM',
    'voltage',
    'cabinTempC',
    'engine',
    'alarm',
    'alarmKind',
];
const POINT = { table: 'points', columns: ['vehicleId', 'key', 'limitKph', ...VALUES, ...FLAGS] };

/** `acceptsAfter` is the time before which no point is taken: another owner's, or pruned. */
export const pointsMemo = memoPart('points', () => ({ acceptsAfter: 0 }));

const pointsOf = ({ db }, vehicleId) => db.selectFrom('points').where('vehicleId', '=', vehicleId);

export const putPoint = (tx, point) => tx.put(POINT, point);

export function toTelemetry(row) {
    const point = { id: String(row.key), vehicleId: row.vehicleId };
    for (const field of VALUES) point[field] = row[field];
    for (const flag of FLAGS) point[flag] = row[flag] == null ? null : Boolean(row[flag]);
    return point;
}

/** The points keyed above `after` and up to `upTo`, oldest first unless told. Flags are 0, 1 or null. */
export function readPoints(store, vehicleId, { after = 0, upTo = Infinity, limit, newestFirst } = {}) {
    return pointsOf(store, vehicleId)
        .selectAll()
        .where('key', '>', after)
        .where('key', '<=', Math.min(upTo, Number.MAX_SAFE_INTEGER))
        .orderBy('key', newestFirst ? 'desc' : 'asc')
        .$if(limit != null, (query) => query.limit(limit))
        .execute();
}

export async function storedKeys(tx, vehicleId, keys) {
    return (await pointsOf(tx, vehicleId).select('key').where(tx.anyOf('key', keys)).execute()).map((row) => row.key);
}

/** Each vehicle's last point up to a time, or with `having` its last that is `trusted` or reports that field. */
export function lastPointsAt(store, vehicleIds, time, having) {
    const latest = (eb) =>
        eb
            .selectFrom('points as earlier')
            .select('earlier.key')
            .whereRef('earlier.vehicleId', '=', 'vehicles.id')
            .where('earlier.key', '<=', lastKeyAt(time))
            .$if(having === 'trusted', (query) => query.where('earlier.trusted', '=', 1))
            .$if(having != null, (query) => query.where(`earlier.${having}`, 'is not', null))
            .orderBy('earlier.key', 'desc')
            .limit(1);
    return store.db
        .selectFrom('vehicles')
        .innerJoin('points', (join) => join.onRef('points.vehicleId', '=', 'vehicles.id').on('points.key', '=', latest))
        .selectAll('points')
        .where(store.anyOf('vehicles.id', vehicleIds))
        .execute();
}

/** One mean for each hour since a time that has a reading. */
export function hourlyVoltage(store, vehicleId, from) {
    const hour = sql`ts / ${sql.lit(HOUR)}`;
    return pointsOf(store, vehicleId)
        .select((eb) => [eb.fn.max('ts').as('ts'), eb.fn.avg('voltage').as('voltage')])
        .where('key', '>=', pointKey(from))
        .where('voltage', 'is not', null)
        .groupBy(hour)
        .orderBy(hour)
        .execute();
}

/** Writes changed verdicts, as `[key, isTrusted]`, on points that are already stored. */
export async function markTrusted(tx, vehicleId, verdicts) {
    for (const trusted of [false, true]) {
        const keys = verdicts.filter((verdict) => verdict[1] === trusted).map(([key]) => key);
        if (keys.length)
            await tx.db
                .updateTable('points')
                .set({ trusted: Number(trusted) })
                .where('vehicleId', '=', vehicleId)
                .where(tx.anyOf('key', keys))
                .execute();
    }
}

export const deletePoints = (tx, vehicleId, upTo) =>
    tx.db.deleteFrom('points').where('vehicleId', '=', vehicleId).where('key', '<=', upTo).execute();

export async function vehiclesWithPointsBefore({ db }, time) {
    const hasOld = (eb) =>
        eb.exists(
            eb
                .selectFrom('points')
                .select('key')
                .whereRef('vehicleId', '=', 'vehicles.id')
                .where('key', '<', pointKey(time)),
        );
    return (await db.selectFrom('vehicles').select('id').where(hasOld).execute()).map(({ id }) => id);
}
