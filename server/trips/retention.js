import { lastKeyAt, pointKey, tsOfKey } from '#rules/points.js';
import { DAY } from '#rules/time.js';
import { foldPoints } from '#rules/trips/fold.js';
import { inChunks, nextStep } from '../chunks.js';
import { packBlock } from '../points/block.js';
import {
    deletePoints,
    hasPointsSince,
    lastPointsAt,
    pointsMemo,
    readPoints,
    vehiclesWithPointsBefore,
} from '../points/points.js';
import { changeVehicles } from '../state/change.js';
import { mayBeAhead } from '../state/clock.js';
import { putCheckpoint, stateBefore } from './checkpoints.js';
import { devicesOf } from './memo.js';
import { allVehicleIds, currentMemo } from './rebuild.js';

const POINTS_AT_ONCE = 1000;
const KEPT = { table: 'keptPoints', columns: ['vehicleId', 'key', 'data'] };
const ROUTE_FIELDS = ['key', 'ts', 'event', 'trusted', 'lat', 'lon', 'speedKph', 'limitKph'];

const journeysOf = ({ db }, vehicleId) =>
    db
        .selectFrom('trips')
        .select(['startTs', 'lastTs', 'closed'])
        .where('vehicleId', '=', vehicleId)
        .where('source', 'in', ['tracked', 'walk']);

const lastJourneyBefore = (tx, vehicleId, time) =>
    journeysOf(tx, vehicleId).where('key', '<', pointKey(time)).orderBy('key', 'desc').limit(1).executeTakeFirst();

/** Saves what routes need of the points that lie in trips. */
async function keepRoutes(tx, vehicleId, points) {
    const fromTs = (await lastJourneyBefore(tx, vehicleId, points[0].ts))?.startTs ?? points[0].ts;
    const journeys = await journeysOf(tx, vehicleId)
        .where('key', '>=', pointKey(fromTs))
        .where('key', '<=', points.at(-1).key)
        .execute();
    const blank = Object.fromEntries(Object.keys(points[0]).map((field) => [field, null]));
    const kept = points
        .filter(({ ts }) => journeys.some(({ startTs, lastTs }) => ts >= startTs && ts <= lastTs))
        .map((point) => ({ ...blank, ...Object.fromEntries(ROUTE_FIELDS.map((field) => [field, point[field]])) }));
    if (kept.length) tx.put(KEPT, { vehicleId, key: kept.at(-1).key, data: packBlock(kept).data });
}

/** Prunes a page of the vehicle's oldest points. Returns whether more may be due. */
async function prunePage(tx, vehicle, before) {
    const { id } = vehicle;
    // A rebuild needs its points.
    if (currentMemo(tx, vehicle).chores.length > 0) return false;
    // A trip that reaches past the cut keeps all of its points.
    const last = await lastJourneyBefore(tx, id, before);
    const cutTs = last && (last.lastTs >= before || !last.closed) ? last.startTs : before;
    const page = await readPoints(tx, id, { upTo: lastKeyAt(cutTs - 1), limit: POINTS_AT_ONCE });
    const isFull = page.length === POINTS_AT_ONCE;
    // The points of one instant go together.
    const points = isFull ? page.filter(({ ts }) => ts < page.at(-1).ts) : page;
    if (points.length === 0) return false;

    const { state } = foldPoints(await stateBefore(tx, vehicle, points[0].key), points, devicesOf(vehicle));
    await keepRoutes(tx, id, points);
    await deletePoints(tx, id, state.key);
    await tx.db.deleteFrom('checkpoints').where('vehicleId', '=', id).where('key', '<=', state.key).execute();
    // Repairs start from here at the earliest, so nothing older can be taken in any more.
    putCheckpoint(tx, id, state);
    pointsMemo(vehicle).acceptsAfter = Math.max(pointsMemo(vehicle).acceptsAfter, tsOfKey(state.key));
    return isFull;
}

/** Deletes raw points older than a time. Trips keep their routes; stops and totals are untouched. */
export async function pruneOldPoints(store, before, signal) {
    for (const id of await vehiclesWithPointsBefore(store, before)) {
        let hasMore = true;
        while (hasMore && !signal?.aborted) {
            await nextStep();
            hasMore = await changeVehicles(store, [id], (tx, [vehicle]) => vehicle && prunePage(tx, vehicle, before));
        }
    }
}

/** Deleting cannot be undone, so the devices' clocks must bear out the server's. */
async function isClockBorneOut(store, before) {
    if (await hasPointsSince(store, store.now - DAY)) return true;
    if (await mayBeAhead(store)) return false;
    const newest = await inChunks(await allVehicleIds(store), (ids) => lastPointsAt(store, ids, store.now));
    return newest.some(({ ts }) => ts >= before);
}

export async function applyRetention(store, days, signal) {
    const before = store.now - days * DAY;
    if (await isClockBorneOut(store, before)) await pruneOldPoints(store, before, signal);
}
