// A checkpoint is the trip fold's state after a point. A repair starts from the one before the late point,
// and stops at the first one after it that comes out the same, so its cost does not grow with the history.
import { openVerdicts } from '#rules/fixes.js';
import { lastKeyAt } from '#rules/points.js';
import { foldPoints, NO_POINTS, openTrip } from '#rules/trips.js';
import { pointsMemo, readPoints } from '../points/points.js';
import { tripsMemo } from './memo.js';

export const POINTS_PER_CHECKPOINT = 250;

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

async function stateBefore(tx, vehicleId, key) {
    const row = await checkpointsOf(tx, vehicleId).where('key', '<', key).orderBy('key', 'desc').executeTakeFirst();
    return row ? JSON.parse(row.state) : NO_POINTS;
}

/** Trips keyed below this were complete at the time of `state`. */
export const firstOpenKey = (state) => state.leg?.key ?? state.key + 1;

/**
 * Folds stored points again from before `firstKey` until past `lastKey`. `isComplete` says that it ran to the newest
 * point; otherwise it met an unchanged checkpoint, and everything from `state` on stands as it was.
 */
export async function refold(tx, vehicle, firstKey, lastKey) {
    const start = await stateBefore(tx, vehicle.id, firstKey);
    // Fixes that the checkpoint had not finished judging go back to how it saw them.
    const found = { trips: [], speeding: [], verdicts: openVerdicts(start.screen) };
    const stored = new Map();
    let state = start;
    let isComplete = false;

    while (!isComplete) {
        const next = await checkpointsOf(tx, vehicle.id).where('key', '>', state.key).orderBy('key').executeTakeFirst();
        const points = await readPoints(tx, vehicle.id, {
            after: state.key,
            upTo: next?.key,
            limit: 2 * POINTS_PER_CHECKPOINT,
        });
        const step = foldPoints(state, points, vehicle);
        state = step.state;
        for (const point of points) {
            stored.set(point.key, Boolean(point.trusted));
            found.verdicts.set(point.key, false);
        }
        for (const [key, isTrusted] of step.verdicts) found.verdicts.set(key, isTrusted);
        if (found.speeding.length && step.carriedTo) found.speeding.at(-1).to = step.carriedTo;
        found.trips.push(...step.trips);
        found.speeding.push(...step.speeding);

        if (next?.key === state.key && next.key >= lastKey && next.state === JSON.stringify(state)) {
            // Later points have the last word on the fixes that this state is still judging.
            for (const key of openVerdicts(state.screen).keys()) found.verdicts.delete(key);
            break;
        }
        isComplete = !next && points.length < 2 * POINTS_PER_CHECKPOINT;
        if (!isComplete) putCheckpoint(tx, vehicle.id, state);
    }
    const changed = [...found.verdicts].filter(([key, isTrusted]) => stored.get(key) !== isTrusted);
    return { ...found, changed, start, state, isComplete };
}

/** The fold as it stood after `key`, with the checkpoint it was reached from and the trips that ended on the way. */
export async function stateAt(tx, vehicle, key) {
    const start = await stateBefore(tx, vehicle.id, key + 1);
    return { start, ...foldPoints(start, await readPoints(tx, vehicle.id, { after: start.key, upTo: key }), vehicle) };
}

/** The distance that a vehicle's trips added up to at a time. */
export async function trackedKmAt(tx, vehicle, time) {
    const key = lastKeyAt(time);
    if (key >= tripsMemo(vehicle).fold.key) return tripsMemo(vehicle).trackedKm;
    const { start, trips, state } = await stateAt(tx, vehicle, key);
    const sum = tx.db
        .selectFrom('trips')
        .select((eb) => eb.fn.sum('distanceKm').as('km'))
        .where('vehicleId', '=', vehicle.id);
    // Where retention has taken the points, whole trips are all there is to count.
    const earlier =
        time <= pointsMemo(vehicle).acceptsAfter
            ? sum.where('lastTs', '<=', time)
            : sum.where('key', '<', firstOpenKey(start));
    return [...trips, openTrip(state)].reduce(
        (km, trip) => km + (trip?.distanceKm ?? 0),
        (await earlier.executeTakeFirst()).km ?? 0,
    );
}
