// Keeps the trips table equal to a clean fold over all of a vehicle's points.
import { randomUUID } from 'node:crypto';
import { localDate } from '#rules/time.js';
import { foldPoints, inheritLabel, matchTrips, openTrip } from '#rules/trips.js';
import { markTrusted, pointsMemo, putPoint } from '../points/points.js';
import { firstOpenKey, POINTS_PER_CHECKPOINT, putCheckpoint, refold } from './checkpoints.js';
import { tripsMemo } from './memo.js';
import { refreshTotals } from './totals.js';
import { moveKeptRoute } from './tracing.js';

const GROWING = [
    'lastTs',
    'distanceKm',
    'maxSpeedKph',
    'points',
    'events',
    'estimated',
    'startLat',
    'startLon',
    'endLat',
    'endLon',
];
const TRIP = {
    table: 'trips',
    columns: ['vehicleId', 'key', 'id', 'day', 'startTs', 'closed', 'category', 'purpose', ...GROWING],
    key: ['vehicleId', 'key'],
    update: GROWING,
};
const NO_LABEL = { category: null, purpose: null };

function putTrip(tx, vehicle, trip, id, label) {
    const day = localDate(trip.startTs, vehicle.timeZone);
    // Not a spread: adding fields to one costs more than measuring the point did.
    const row = Object.assign({ id, vehicleId: vehicle.id, day }, trip, label);
    tx.put(TRIP, row, id);
    return row;
}

const totalKm = (trips) => trips.reduce((km, trip) => km + trip.distanceKm, 0);

/** Replaces the stored trips keyed from `fromKey` and below `untilKey`. Ids and labels pass to the new ones. */
async function replaceTrips(tx, vehicle, trips, fromKey, untilKey = Number.MAX_SAFE_INTEGER) {
    const range = tx.db
        .deleteFrom('trips')
        .where('vehicleId', '=', vehicle.id)
        .where('key', '>=', fromKey)
        .where('key', '<', untilKey);
    const stored = await range.returningAll().execute();
    const rows = matchTrips(stored, trips).map(({ trip, id, sources }) =>
        putTrip(tx, vehicle, trip, id ?? randomUUID(), inheritLabel(sources)),
    );
    for (const pruned of stored.filter((trip) => trip.startTs <= pointsMemo(vehicle).acceptsAfter)) {
        const heir = rows.find((row) => row.key === pruned.key);
        if (heir) await moveKeptRoute(tx, pruned.id, heir.id);
    }
    tripsMemo(vehicle).trackedKm += totalKm(rows) - totalKm(stored);
    tripsMemo(vehicle).openTripId = rows.find((row) => !row.closed)?.id ?? tripsMemo(vehicle).openTripId;
    await refreshTotals(
        tx,
        vehicle.id,
        [...stored, ...rows].filter((row) => row.closed).map((row) => row.day),
    );
    return rows;
}

/** The usual case, which reads nothing: the trip under way grows, or the vehicle stays parked. */
async function append(tx, vehicle, points) {
    const memo = tripsMemo(vehicle);
    const start = memo.fold;
    const { state, trips, verdicts, speeding } = foldPoints(start, points, vehicle);
    for (const point of points) {
        point.trusted = verdicts.get(point.key) ?? false;
        putPoint(tx, point);
    }
    const revised = [];
    for (const verdict of verdicts) if (verdict[0] <= start.key) revised.push(verdict);
    if (revised.length) await markTrusted(tx, vehicle.id, revised);

    memo.fold = state;
    memo.sinceCheckpoint += points.length;
    if (memo.sinceCheckpoint >= POINTS_PER_CHECKPOINT) {
        putCheckpoint(tx, vehicle.id, state);
        memo.sinceCheckpoint = 0;
    }

    const [before, after] = [openTrip(start), openTrip(state)];
    if (trips.length || before?.key !== after?.key || before?.startTs !== after?.startTs) {
        return {
            speeding,
            trips: await replaceTrips(tx, vehicle, after ? [...trips, after] : trips, firstOpenKey(start)),
        };
    }
    if (!after) return { speeding, trips: [] };
    memo.trackedKm += after.distanceKm - before.distanceKm;
    return { speeding, trips: [putTrip(tx, vehicle, after, memo.openTripId, NO_LABEL)] };
}

async function repair(tx, vehicle, points) {
    for (const point of points) putPoint(tx, point);
    const { start, state, isComplete, trips, verdicts, changed, speeding } = await refold(
        tx,
        vehicle,
        points[0].key,
        points.at(-1).key,
    );
    await markTrusted(tx, vehicle.id, changed);
    for (const point of points) point.trusted = verdicts.get(point.key) ?? false;

    if (isComplete) tripsMemo(vehicle).fold = state;
    const open = isComplete && openTrip(state);
    const untilKey = isComplete ? undefined : firstOpenKey(state);
    return {
        speeding,
        trips: await replaceTrips(tx, vehicle, open ? [...trips, open] : trips, firstOpenKey(start), untilKey),
    };
}

/** Stores new points, sorted by key, and marks each as `trusted` or not. Returns the `trips` and `speeding` they touched. */
export const deriveTrips = (tx, vehicle, points) =>
    (points[0].key > tripsMemo(vehicle).fold.key ? append : repair)(tx, vehicle, points);
