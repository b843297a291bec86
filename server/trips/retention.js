import { setImmediate as yieldToOthers } from 'node:timers/promises';
import { lastKeyAt, pointKey, tsOfKey } from '#rules/points.js';
import { deletePoints, pointsMemo, vehiclesWithPointsBefore } from '../points/points.js';
import { changeVehicles } from '../state/change.js';
import { putCheckpoint, stateAt } from './checkpoints.js';
import { keepRoute } from './tracing.js';

async function prune(tx, vehicle, before) {
    const [{ id }, memo] = [vehicle, pointsMemo(vehicle)];
    // A trip that reaches past the cut keeps all of its points.
    const straddling = await tx.db
        .selectFrom('trips')
        .select(['key', 'lastTs', 'closed'])
        .where('vehicleId', '=', id)
        .where('key', '<', pointKey(before))
        .orderBy('key', 'desc')
        .executeTakeFirst();
    const cut =
        (straddling && (straddling.lastTs >= before || !straddling.closed) ? tsOfKey(straddling.key) : before) - 1;
    const { state } = await stateAt(tx, vehicle, lastKeyAt(cut));
    if (state.key === 0) return;

    // The last of these may still be open in `state`, if it took a later point to end it.
    const ended = tx.db.selectFrom('trips').selectAll().where('vehicleId', '=', id).where('key', '<=', state.key);
    for (const trip of await ended.where('lastTs', '>', memo.acceptsAfter).execute())
        await keepRoute(tx, trip, state.key);
    await deletePoints(tx, id, state.key);
    await tx.db.deleteFrom('checkpoints').where('vehicleId', '=', id).where('key', '<=', state.key).execute();
    // Repairs start from here at the earliest, so nothing older can be taken in any more.
    putCheckpoint(tx, id, state);
    memo.acceptsAfter = Math.max(memo.acceptsAfter, tsOfKey(state.key));
}

/** Deletes raw points older than a time. Trips keep their routes, and totals are untouched. */
export async function pruneOldPoints(store, before, signal) {
    for (const id of await vehiclesWithPointsBefore(store, before)) {
        if (signal?.aborted) return;
        await changeVehicles(store, [id], (tx, [vehicle]) => vehicle && prune(tx, vehicle, before));
        await yieldToOthers();
    }
}
