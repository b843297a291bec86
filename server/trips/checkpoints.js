// A checkpoint is the fold's state after a point. A repair starts from the one before the late point,
// and stops at the first one after it that comes out the same, so its cost does not grow with the history.
import { lastKeyAt } from '#rules/points.js';
import { DERIVATION, foldPoints, NO_POINTS, openVerdicts, unsettledOf } from '#rules/trips/fold.js';
import { markTrusted, pointsMemo, readPoints } from '../points/points.js';
import { devicesOf, tripsMemo } from './memo.js';
import { deleteSettled, putSettled, showStops } from './records.js';

export const POINTS_PER_CHECKPOINT = 400;
const MOST_BETWEEN = 2 * POINTS_PER_CHECKPOINT;

const CHECKPOINT = {
    table: 'checkpoints',
    columns: ['vehicleId', 'key', 'state'],
    key: ['vehicleId', 'key'],
    update: ['state'],
};

const checkpointsOf = ({ db }, vehicleId) =>
    db.selectFrom('checkpoints').select(['key', 'state']).where('vehicleId', '=', vehicleId).limit(1);

export function putCheckpoint(tx, vehicleId, state) {
    tx.put(CHECKPOINT, { vehicleId, key: state.key, state: JSON.stringify(state) }, `${vehicleId} ${state.key}`);
}

/** Never earlier than the first point that is still stored, so what was derived from pruned points stays. */
export async function stateBefore(store, vehicle, key) {
    const prunedKey = lastKeyAt(pointsMemo(vehicle).acceptsAfter);
    const earlier = checkpointsOf(store, vehicle.id).where('key', '<', Math.max(key, prunedKey + 1));
    const state = JSON.parse((await earlier.orderBy('key', 'desc').executeTakeFirst())?.state ?? null);
    return state?.version === DERIVATION ? state : { ...NO_POINTS, key: prunedKey };
}

/**
 * Folds stored points again from before `fromKey`, and stores what changes. It `isDone` at the newest point, or at an
 * unchanged checkpoint from `toKey` on; otherwise it has used up its `budget` of points. Returns the states at its
 * `start` and `end`, and how many points it `used`.
 */
export async function refold(tx, vehicle, { fromKey, toKey }, budget) {
    const start = await stateBefore(tx, vehicle, fromKey);
    // Fixes that the checkpoint had not finished judging go back to how it saw them.
    const [verdicts, stored] = [openVerdicts(start), new Map()];
    const found = { legs: [], stops: [] };
    let [end, isAtNewest, isUnchanged] = [start, false, false];

    while (!isAtNewest && !isUnchanged && stored.size < budget) {
        const next = await checkpointsOf(tx, vehicle.id).where('key', '>', end.key).orderBy('key').executeTakeFirst();
        const points = await readPoints(tx, vehicle.id, { after: end.key, upTo: next?.key, limit: MOST_BETWEEN });
        const step = foldPoints(end, points, devicesOf(vehicle));
        end = next && points.length < MOST_BETWEEN ? { ...step.state, key: next.key } : step.state;
        for (const point of points) {
            stored.set(point.key, Boolean(point.trusted));
            verdicts.set(point.key, false);
        }
        for (const [key, isTrusted] of step.verdicts) verdicts.set(key, isTrusted);
        found.legs.push(...step.legs);
        found.stops.push(...step.stops);

        isUnchanged = next?.key === end.key && next.key >= toKey && next.state === JSON.stringify(end);
        isAtNewest = !next && points.length < MOST_BETWEEN;
        if (!isAtNewest && !isUnchanged) putCheckpoint(tx, vehicle.id, end);
    }

    // Later points have the last word on the fixes that this state is still judging.
    if (!isAtNewest) for (const key of openVerdicts(end).keys()) verdicts.delete(key);
    await markTrusted(
        tx,
        vehicle.id,
        [...verdicts].filter(([key, isTrusted]) => stored.get(key) !== isTrusted),
    );
    await deleteSettled(tx, vehicle.id, start, end);
    putSettled(tx, vehicle.id, found);
    if (isAtNewest) {
        tripsMemo(vehicle).fold = end;
        await showStops(tx, vehicle, unsettledOf(end, { now: tx.now, mayBeOver: true }).stops, { rewrites: true });
    }
    return { start, end, used: stored.size, isDone: isAtNewest || isUnchanged };
}

/** How far a tracked trip had got at a time within it, by its points. */
async function drivenBy(store, vehicle, trip, key) {
    const start = await stateBefore(store, vehicle, key + 1);
    const points = await readPoints(store, vehicle.id, { after: start.key, upTo: key });
    const { state, legs } = foldPoints(start, points, devicesOf(vehicle));
    const earlier = await store.db
        .selectFrom('legs')
        .select(['source', 'startTs', 'distanceKm'])
        .where('vehicleId', '=', vehicle.id)
        .where('key', '>=', trip.key)
        .where('key', '<=', start.key)
        .where('settledKey', '<=', start.key)
        .execute();
    return [...earlier, ...legs, ...unsettledOf(state).legs]
        .filter(({ source, startTs }) => source !== 'gap' && startTs >= trip.startTs)
        .reduce((km, leg) => km + leg.distanceKm, 0);
}

async function kmOfTripAt(store, vehicle, trip, time) {
    const { fold, chores } = tripsMemo(vehicle);
    const isFolded = fold.version === DERIVATION && chores.every(({ kind }) => kind !== 'refold');
    if (trip.source === 'tracked' && isFolded && time > pointsMemo(vehicle).acceptsAfter)
        return Math.min(trip.distanceKm, await drivenBy(store, vehicle, trip, lastKeyAt(time)));
    return (trip.distanceKm * (time - trip.startTs)) / (trip.lastTs - trip.startTs);
}

/** The distance that a vehicle's counted trips added up to at each of some times, which are in order. */
export async function trackedKmAtEach(store, vehicle, times) {
    const counted = store.db.selectFrom('trips').where('vehicleId', '=', vehicle.id).where('excluded', '=', 0);
    const distances = [];
    let [begunKm, summedKey] = [0, Number.MIN_SAFE_INTEGER];
    for (const time of times) {
        const begun = counted.where('key', '<=', lastKeyAt(time));
        const since = begun.where('key', '>', summedKey).select((eb) => eb.fn.sum('distanceKm').as('km'));
        begunKm += (await since.executeTakeFirst()).km ?? 0;
        summedKey = lastKeyAt(time);
        let km = begunKm;
        // Two, since a claimed gap may lie within a trip.
        for (const trip of await begun.selectAll().orderBy('key', 'desc').limit(2).execute())
            if (trip.lastTs > time) km += (await kmOfTripAt(store, vehicle, trip, time)) - trip.distanceKm;
        distances.push(km);
    }
    return distances;
}

export const trackedKmAt = async (store, vehicle, time) => (await trackedKmAtEach(store, vehicle, [time]))[0];
