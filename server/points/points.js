// The only way to stored points. A point's `key` orders it and identifies it within its vehicle.
import { pointKey } from '#rules/points.js';
import { HOUR } from '#rules/time.js';
import { nextStep } from '../chunks.js';
import { memoPart } from '../state/memo.js';
import { openBlock, unpackBlock } from './block.js';
import { putBlocks, vehiclesWithOld } from './packing.js';
import { BLOCK_POINTS, blocksOf, fromRow, merged, readPacked, readRows, rowsOf } from './tiers.js';

export { has as pointHas } from './block.js';
export { lastPointsAt, runsUpTo } from './latest.js';

const PAGE = 2000;
// Fewer make a block that takes much more room for each.
const LEAST_FOR_A_BLOCK = 80;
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
const CONTENT = ['limitKph', ...VALUES, ...FLAGS];
const POINT = {
    table: 'points',
    columns: ['vehicleId', 'key', ...CONTENT],
    key: ['vehicleId', 'key'],
    update: CONTENT,
};

/** `acceptsAfter` is the time before which no point is taken: another owner's, or pruned. */
export const pointsMemo = memoPart('points', () => ({ acceptsAfter: 0 }));

/** Replaces any stored point of the same key. */
export const putPoint = (tx, point) => tx.put(POINT, point);

/** Stores points that come after all of a vehicle's others. A long run costs less as blocks, and needs no packing later. */
export function appendPoints(tx, vehicleId, points) {
    const evenSize = Math.ceil(points.length / Math.ceil(points.length / BLOCK_POINTS));
    if (points.length >= LEAST_FOR_A_BLOCK) putBlocks(tx, vehicleId, points, evenSize);
    else for (const point of points) putPoint(tx, point);
}

export function toTelemetry(row) {
    const point = { id: String(row.key), vehicleId: row.vehicleId };
    for (const field of VALUES) point[field] = row[field];
    for (const flag of FLAGS) point[flag] = row[flag] == null ? null : Boolean(row[flag]);
    return point;
}

/** The points keyed above `after` and up to `upTo`, oldest first unless told. Flags are 0, 1 or null. */
export async function readPoints(store, vehicleId, { after = 0, upTo = Infinity, limit, newestFirst } = {}) {
    const range = {
        after,
        upTo: Math.min(upTo, Number.MAX_SAFE_INTEGER),
        limit: limit ?? Infinity,
        order: newestFirst ? 'desc' : 'asc',
    };
    const rows = await readRows(store, vehicleId, range);
    const packed = await readPacked(store, vehicleId, range);
    if (packed.length === 0) return rows;
    const points = merged(rows, packed);
    return (newestFirst ? points.reverse() : points).slice(0, range.limit);
}

/** The packed points that have these keys. Only the blocks in which one may lie are read. */
async function packedWith(store, vehicleId, keys) {
    const found = [];
    let wanted = keys.toSorted((a, b) => a - b);
    while (wanted.length) {
        const block = await blocksOf(store, vehicleId)
            .selectAll()
            .where('lastKey', '>=', wanted[0])
            .orderBy('lastKey')
            .limit(1)
            .executeTakeFirst();
        if (!block) break;
        const within = new Set(wanted.filter((key) => key <= block.lastKey));
        const { keys: held, pointAt } = openBlock(block);
        held.forEach((key, index) => within.has(key) && found.push(pointAt(index)));
        wanted = wanted.filter((key) => key > block.lastKey);
    }
    return found;
}

export async function storedPoints(store, vehicleId, keys) {
    const rows = await rowsOf(store, vehicleId).selectAll().where(store.anyOf('key', keys)).execute();
    return merged(rows.map(fromRow), await packedWith(store, vehicleId, keys));
}

/** Writes changed verdicts, as `[key, isTrusted]`, on points that are already stored. */
export async function markTrusted(tx, vehicleId, verdicts) {
    for (const trusted of [0, 1]) {
        const keys = new Set(verdicts.filter((verdict) => Number(verdict[1]) === trusted).map(([key]) => key));
        if (keys.size === 0) continue;
        const update = tx.db
            .updateTable('points')
            .set({ trusted })
            .where('vehicleId', '=', vehicleId)
            .where(tx.anyOf('key', [...keys]));
        for (const { key } of await update.returning('key').execute()) keys.delete(key);
        for (const point of await packedWith(tx, vehicleId, [...keys])) putPoint(tx, { ...point, trusted });
    }
}

/** One mean for each hour since a time that has a reading. */
export async function hourlyVoltage(store, vehicleId, from) {
    const hours = new Map();
    for (let after = pointKey(from) - 1; ; await nextStep()) {
        const page = await readPoints(store, vehicleId, { after, limit: PAGE });
        for (const { ts, voltage } of page.filter((point) => point.voltage != null)) {
            const { sum, count } = hours.get(Math.floor(ts / HOUR)) ?? { sum: 0, count: 0 };
            hours.set(Math.floor(ts / HOUR), { ts, sum: sum + voltage, count: count + 1 });
        }
        if (page.length < PAGE) return [...hours.values()].map(({ ts, sum, count }) => ({ ts, voltage: sum / count }));
        after = page.at(-1).key;
    }
}

export async function deletePoints(tx, vehicleId, upTo) {
    const deleting = (table) => tx.db.deleteFrom(table).where('vehicleId', '=', vehicleId);
    const next = await blocksOf(tx, vehicleId)
        .selectAll()
        .where('lastKey', '>', upTo)
        .orderBy('lastKey')
        .limit(1)
        .executeTakeFirst();
    await deleting('points').where('key', '<=', upTo).execute();
    await deleting('pointBlocks')
        .where('lastKey', '<=', next?.lastKey ?? upTo)
        .execute();
    if (next)
        putBlocks(
            tx,
            vehicleId,
            unpackBlock(next).filter(({ key }) => key > upTo),
        );
}

export async function vehiclesWithPointsBefore(store, time) {
    const [withRows, withBlocks] = [
        await vehiclesWithOld(store, ['points', 'key', 'key'], time),
        await vehiclesWithOld(store, ['pointBlocks', 'lastKey', 'firstKey'], time),
    ];
    return [...new Set([...withRows, ...withBlocks])];
}

export async function hasPointsSince({ db }, time) {
    const isIn = (eb, table, key) =>
        eb.exists(
            eb.selectFrom(table).select(key).whereRef('vehicleId', '=', 'vehicles.id').where(key, '>=', pointKey(time)),
        );
    const withRecent = db
        .selectFrom('vehicles')
        .select('id')
        .where((eb) => eb.or([isIn(eb, 'points', 'key'), isIn(eb, 'pointBlocks', 'lastKey')]));
    return Boolean(await withRecent.limit(1).executeTakeFirst());
}
