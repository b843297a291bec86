// Keeps legs, stops and trips equal to a clean fold over all of a vehicle's points. It notifies no one.
import { hasValidFix, tsOfKey } from '#rules/points.js';
import { DAY } from '#rules/time.js';
import { foldPoints, unsettledOf } from '#rules/trips/fold.js';
import { tailOf, tripsOf } from '#rules/trips/trips.js';
import { appendPoints, markTrusted, putPoint } from '../points/points.js';
import { POINTS_PER_CHECKPOINT, putCheckpoint, refold } from './checkpoints.js';
import { leaveChore, stretchOf } from './chores.js';
import { devicesOf, tripsMemo } from './memo.js';
import { currentMemo } from './rebuild.js';
import { keyOf, putSettled, showStops } from './records.js';
import { rememberTrips, retell } from './retell.js';
import { putGrowingTrip, replaceTrips } from './tripRows.js';

// Enough for a full batch at 1 Hz and the leg after it. What takes more is left to the background.
const POINTS_PER_REPAIR = 2400;

const isSameTrip = (a, b) => keyOf(a) === keyOf(b);
const isUnchanged = (stored, trip) =>
    ['source', 'lastTs', 'distanceKm', 'idleSeconds'].every((field) => stored[field] === trip[field]);

/** The usual case, which reads nothing: a trip starts or grows. Returns null if one has ended, or is gone. */
function growTrips(tx, vehicle, trips) {
    const memo = tripsMemo(vehicle);
    const pairs = trips.map((trip) => [trip, memo.trips.find((stored) => isSameTrip(stored, trip))]);
    const onlyGrows = ([trip, stored]) => (stored?.closed ? isUnchanged(stored, trip) : !trip.closed);
    if (!pairs.every(onlyGrows) || pairs.filter(([, stored]) => stored).length < memo.trips.length) return null;
    return pairs.map(([trip, stored]) => (stored?.closed ? stored : putGrowingTrip(tx, vehicle, trip, stored)));
}

async function showTrips(tx, vehicle, settled, unsettled) {
    const memo = tripsMemo(vehicle);
    const legs = [...memo.tail, ...settled, ...unsettled];
    const fromTs = Math.min(...legs.map(({ startTs }) => startTs));
    if (fromTs <= memo.lastSeamTs) return retellOrLeave(tx, vehicle, { fromTs, toTs: tsOfKey(memo.fold.key) });

    const trips = tripsOf(legs);
    const ids = memo.trips.map(({ id }) => id);
    const rows = growTrips(tx, vehicle, trips) ?? (await replaceTrips(tx, vehicle, ids, trips));
    if (settled.length) memo.tail = tailOf([...memo.tail, ...settled]);
    rememberTrips(memo, unsettled, rows);
    return rows;
}

async function retellOrLeave(tx, vehicle, stretch) {
    const { rows, left } = await retell(tx, vehicle, stretch);
    if (left) leaveChore(tx, vehicle, { kind: 'retell', ...left });
    return rows;
}

async function append(tx, vehicle, points) {
    const memo = tripsMemo(vehicle);
    const found = foldPoints(memo.fold, points, devicesOf(vehicle));
    for (const point of points) {
        point.trusted = found.verdicts.get(point.key) ?? false;
        found.verdicts.delete(point.key);
    }
    appendPoints(tx, vehicle.id, points);
    if (found.verdicts.size) await markTrusted(tx, vehicle.id, [...found.verdicts]);

    memo.fold = found.state;
    memo.sinceCheckpoint += points.length;
    if (memo.sinceCheckpoint >= POINTS_PER_CHECKPOINT) {
        putCheckpoint(tx, vehicle.id, memo.fold);
        memo.sinceCheckpoint = 0;
    }

    putSettled(tx, vehicle.id, found);
    const { legs, stops, stoppedAt } = unsettledOf(memo.fold, { now: tx.now });
    if (stops.length || memo.stops.length) await showStops(tx, vehicle, stops, { settled: found.stops });
    return { trips: await showTrips(tx, vehicle, found.legs, legs), stoppedAt };
}

/** One chore for each run of keys, so that nothing is folded between two that lie far apart. */
function leaveRepairs(tx, vehicle, keys) {
    let chore = null;
    for (const key of keys) {
        if (chore && tsOfKey(key) - tsOfKey(chore.toKey) < DAY) chore.toKey = key;
        else leaveChore(tx, vehicle, (chore = { kind: 'refold', fromKey: key, toKey: key }));
    }
}

async function repair(tx, vehicle, points) {
    for (const point of points) {
        // Most will be, so the refold has few to correct.
        point.trusted = hasValidFix(point);
        putPoint(tx, point);
    }
    const waiting = tripsMemo(vehicle).chores.filter(({ kind }) => kind === 'refold');
    const isAwaited = (key) => waiting.some(({ fromKey, toKey }) => key >= fromKey && key <= toKey);
    let keys = points.map(({ key }) => key).filter((key) => !isAwaited(key));
    const trips = [];

    for (let budget = POINTS_PER_REPAIR; keys.length > 0 && budget > 0;) {
        const done = await refold(tx, vehicle, { fromKey: keys[0], toKey: keys[0] }, budget);
        const stretch = stretchOf(done);
        const nextKey = done.end.key + 1;
        if (done.isDone) trips.push(...(await retellOrLeave(tx, vehicle, stretch)));
        else leaveChore(tx, vehicle, { kind: 'refold', fromKey: nextKey, toKey: nextKey, sinceTs: stretch.fromTs });
        keys = keys.filter((key) => key >= nextKey);
        budget -= Math.max(POINTS_PER_CHECKPOINT, done.used);
    }
    leaveRepairs(tx, vehicle, keys);
    return trips;
}

/**
 * Stores new points, sorted by key, and what follows from them. Returns the stored `trips`, walks and gaps that they
 * touched, and `stoppedAt`, since when the newest of them show the vehicle standing.
 */
export async function deriveTrips(tx, vehicle, points) {
    const newestKey = currentMemo(tx, vehicle).fold.key;
    if (points[0].key > newestKey) return append(tx, vehicle, points);

    const repaired = await repair(
        tx,
        vehicle,
        points.filter(({ key }) => key <= newestKey),
    );
    const fresh = points.filter(({ key }) => key > newestKey);
    const { trips, stoppedAt } = fresh.length ? await append(tx, vehicle, fresh) : { trips: [], stoppedAt: null };
    return { trips: [...new Map([...repaired, ...trips].map((trip) => [trip.id, trip])).values()], stoppedAt };
}
