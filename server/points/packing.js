import { pointKey } from '#rules/points.js';
import { DAY } from '#rules/time.js';
import { inChunks, spareTime } from '../chunks.js';
import { packBlock, unpackBlock } from './block.js';
import { BLOCK_POINTS, blocksOf, merged, readRows } from './tiers.js';

// Most late points come within a day, and until then a row is cheaper to correct and to look up.
const PACK_AFTER = DAY;
const ROWS_A_STEP = 4 * BLOCK_POINTS;
const BLOCK = { table: 'pointBlocks', columns: ['vehicleId', 'lastKey', 'firstKey', 'holds', 'data'] };

export function putBlocks(tx, vehicleId, points, size = BLOCK_POINTS) {
    for (let from = 0; from < points.length; from += size) {
        const run = points.slice(from, from + size);
        tx.put(BLOCK, { vehicleId, firstKey: run[0].key, lastKey: run.at(-1).key, ...packBlock(run) });
    }
}

/** The ids of the vehicles whose first row in a table starts before a time. */
export async function vehiclesWithOld(store, [table, order, start], time) {
    const all = await store.db.selectFrom('vehicles').select('id').execute();
    const hasOld = (eb) =>
        eb(
            eb.selectFrom(table).select(start).whereRef('vehicleId', '=', 'vehicles.id').orderBy(order).limit(1),
            '<',
            pointKey(time),
        );
    const found = await inChunks(
        all.map(({ id }) => id),
        (ids) => store.db.selectFrom('vehicles').select('id').where(store.anyOf('id', ids)).where(hasOld).execute(),
    );
    return found.map(({ id }) => id);
}

/** Moves a vehicle's oldest rows into blocks, together with the blocks on either side. Returns whether it found any. */
async function packSome(tx, vehicleId, upTo) {
    const state = tx.db.selectFrom('vehicleStates').select('id').where('id', '=', vehicleId);
    if (!(await tx.locking(state, 'vehicleStates').executeTakeFirst())) return false;
    const oldest = await readRows(tx, vehicleId, { after: 0, upTo, limit: ROWS_A_STEP, order: 'asc' });
    if (oldest.length === 0) return false;

    const blocks = blocksOf(tx, vehicleId).selectAll();
    const [before] = await blocks.where('lastKey', '<', oldest[0].key).orderBy('lastKey', 'desc').limit(1).execute();
    const [around, beyond] = await blocks.where('lastKey', '>=', oldest[0].key).orderBy('lastKey').limit(2).execute();
    const rows = oldest.filter(({ key }) => !beyond || key < beyond.firstKey);
    const reopened = [before, around].filter(Boolean);

    const deleting = (table) => tx.db.deleteFrom(table).where('vehicleId', '=', vehicleId);
    await deleting('points').where('key', '<=', rows.at(-1).key).execute();
    for (const { lastKey } of reopened) await deleting('pointBlocks').where('lastKey', '=', lastKey).execute();
    putBlocks(tx, vehicleId, merged(rows, reopened.flatMap(unpackBlock)));
    return true;
}

/** Each step is one short transaction, so this may be stopped or killed at any moment. */
export async function packOldPoints(store, signal) {
    const [before, nextStep] = [store.now - PACK_AFTER, spareTime()];
    for (const id of await vehiclesWithOld(store, ['points', 'key', 'key'], before)) {
        do await nextStep();
        while (!signal?.aborted && (await store.write((tx) => packSome(tx, id, pointKey(before)))));
    }
}
