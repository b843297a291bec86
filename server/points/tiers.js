// Points lie in two tiers: a row each while they are new, and in blocks after that, or if they came as a long run.
// Blocks never overlap.
// A late or corrected point is a row again, and outranks the block's. Rows are always read first, so that
// a point that is packed between the two reads is met twice and never missed.
import { roundDegrees } from '#rules/geo.js';
import { unpackBlock } from './block.js';

export const BLOCK_POINTS = 160;

export const rowsOf = ({ db }, vehicleId) => db.selectFrom('points').where('vehicleId', '=', vehicleId);
export const blocksOf = ({ db }, vehicleId) => db.selectFrom('pointBlocks').where('vehicleId', '=', vehicleId);

/** Version 0.2.0 stored more digits than a block keeps, and a point must read the same before and after packing. */
export function fromRow(row) {
    row.lat = roundDegrees(row.lat);
    row.lon = roundDegrees(row.lon);
    return row;
}

export async function readRows(store, vehicleId, { after, upTo, limit, order }) {
    const rows = rowsOf(store, vehicleId)
        .selectAll()
        .where('key', '>', after)
        .where('key', '<=', upTo)
        .orderBy('key', order);
    return (await (limit === Infinity ? rows : rows.limit(limit)).execute()).map(fromRow);
}

/** The `lastKey` of the block in which a key lies or would lie, or else the key itself. */
export const reachOf = (blocks, key) => (eb) =>
    eb.fn.coalesce(
        blocks.select((inner) => inner.fn.min('lastKey').as('key')).where('lastKey', '>=', key),
        eb.val(key),
    );

/** At least `limit` of the packed points in a range, if there are as many. */
export async function readPacked(store, vehicleId, { after, upTo, limit, order }) {
    const all = blocksOf(store, vehicleId);
    const most = Math.min(1000, Math.ceil(limit / BLOCK_POINTS) + 1);
    const blocks = await all
        .selectAll()
        .where('lastKey', '>', after)
        .where('lastKey', '<=', reachOf(all, upTo))
        .where('firstKey', '<=', upTo)
        .orderBy('lastKey', order)
        .limit(most)
        .execute();
    const points = blocks.flatMap(unpackBlock).filter(({ key }) => key > after && key <= upTo);
    if (blocks.length < most || points.length >= limit) return points;
    const rest = order === 'asc' ? { after: blocks.at(-1).lastKey, upTo } : { after, upTo: blocks.at(-1).firstKey - 1 };
    return points.concat(await readPacked(store, vehicleId, { ...rest, limit: limit - points.length, order }));
}

/** Both tiers as one list, oldest first. */
export function merged(rows, packed) {
    const keys = new Set(rows.map(({ key }) => key));
    return packed
        .filter(({ key }) => !keys.has(key))
        .concat(rows)
        .sort((a, b) => a.key - b.key);
}
