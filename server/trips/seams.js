// Joining and splitting. A seam is stored by its time and not by trips' ids, so it outlives any new derivation.
import { DAY } from '#rules/time.js';
import { ENTERED } from '#rules/trips/identity.js';
import { notFound, Refusal } from '../refusal.js';
import { tripsBetween } from './overlap.js';
import { currentMemo } from './rebuild.js';
import { retell, seamsOf } from './retell.js';
import { stopsBetween } from './stops.js';
import { refreshTotalsOf } from './totals.js';
import { putCorrection } from './tripRows.js';

const LONGEST_JOINED_PAUSE = DAY;

const isDrive = (trip) => trip.source === 'tracked' && !trip.excluded;
const enteredOn = (trip) => Object.fromEntries(ENTERED.map((field) => [field, trip[field]]));

export async function readTrip(tx, vehicle, id) {
    const trips = tx.db.selectFrom('trips').selectAll().where('vehicleId', '=', vehicle.id);
    return trips.where('id', '=', id).executeTakeFirstOrThrow(() => notFound());
}

/** The `previous` or `next` trip, if the two can be joined. */
export async function neighbourOf({ db }, trip, side) {
    if (!isDrive(trip)) return null;
    const other = await db
        .selectFrom('trips')
        .selectAll()
        .where('vehicleId', '=', trip.vehicleId)
        .where('key', side === 'next' ? '>' : '<', trip.key)
        .where((eb) => eb.or([eb('excluded', '=', 0), eb('source', '=', 'tracked')]))
        .orderBy('key', side === 'next' ? 'asc' : 'desc')
        .limit(1)
        .executeTakeFirst();
    if (!other || !isDrive(other)) return null;
    const pause = Math.max(other.startTs - trip.lastTs, trip.startTs - other.lastTs);
    return pause <= LONGEST_JOINED_PAUSE ? other : null;
}

/** The stops within a trip, and the pauses over which it was `joined`, in order. */
export async function pausesIn(store, trip) {
    if (trip.source !== 'tracked') return [];
    const { vehicleId, startTs: from, lastTs: to } = trip;
    const isInside = ({ startTs, endTs }) => startTs > from && endTs !== null && endTs < to;
    const stops = await stopsBetween(store, [vehicleId], { from, to });
    const pauses = stops.map((stop) => ({ ...stop, joined: false }));
    for (const seam of await seamsOf(store, vehicleId, from, to)) {
        if (seam.kind !== 'join') continue;
        const stop = pauses.find(
            (pause) => isInside(pause) && pause.startTs <= seam.lastTs && pause.endTs >= seam.startTs,
        );
        const { endLat: lat, endLon: lon } = JSON.parse(seam.trips).before[0];
        if (stop) stop.joined = true;
        else
            pauses.push({
                vehicleId,
                startTs: seam.startTs,
                endTs: seam.lastTs,
                lat,
                lon,
                idleSeconds: 0,
                joined: true,
            });
    }
    return pauses.filter((pause) => pause.joined || isInside(pause)).sort((a, b) => a.startTs - b.startTs);
}

/** Undoing a seam gives the trips their ids back, and what was entered on them unless it has been changed since. */
async function restore(tx, seam, replaced, trips) {
    const { before, after } = JSON.parse(seam.trips);
    if (before.length !== trips.length || after.map(({ id }) => id).join() !== replaced.map(({ id }) => id).join())
        return trips;
    const isUntouched = JSON.stringify(after.map(enteredOn)) === JSON.stringify(replaced.map(enteredOn));
    const restored = trips.map((trip, at) => ({
        ...trip,
        id: before[at].id,
        ...(isUntouched && enteredOn(before[at])),
    }));
    await tx.db
        .deleteFrom('trips')
        .where(
            tx.anyOf(
                'id',
                trips.map(({ id }) => id),
            ),
        )
        .execute();
    await tx.db.insertInto('trips').values(restored).execute();
    await refreshTotalsOf(tx, restored);
    return restored;
}

/** Makes the `before` trips into one, or two, at a pause. Returns what they have become. */
async function setSeam(tx, vehicle, kind, pause, before) {
    const memo = currentMemo(tx, vehicle);
    if (memo.chores.length > 0)
        throw new Refusal('This vehicle’s trips are being worked out again. Try again shortly.');
    const range = { from: before[0].startTs, to: before.at(-1).lastTs };
    const wanted = kind === 'join' ? 1 : 2;
    async function retold() {
        await retell(tx, vehicle, { fromTs: pause.startTs, toTs: pause.lastTs });
        const near = await tripsBetween(tx, [vehicle.id], range).where('source', '=', 'tracked').execute();
        return near.filter(({ startTs, lastTs }) => startTs >= range.from && lastTs <= range.to);
    }

    const [undone] = await seamsOf(tx, vehicle.id, pause.startTs, pause.lastTs);
    if (undone) await tx.db.deleteFrom('corrections').where('id', '=', undone.id).execute();
    let after = undone ? await retold() : before;
    if (after.length === wanted) {
        await restore(tx, undone, before, after);
        return retold();
    }

    const id = putCorrection(tx, vehicle, kind, pause, { before });
    memo.lastSeamTs = Math.max(memo.lastSeamTs, pause.lastTs);
    after = await retold();
    if (after.length !== wanted) throw new Refusal(`This trip cannot be ${kind === 'join' ? 'joined' : 'split'} there`);
    await tx.db
        .updateTable('corrections')
        .set({ trips: JSON.stringify({ before, after }) })
        .where('id', '=', id)
        .execute();
    return after;
}

export async function joinTrips(tx, vehicle, ids) {
    const pair = [await readTrip(tx, vehicle, ids[0]), await readTrip(tx, vehicle, ids[1])];
    const [first, second] = pair.sort((a, b) => a.key - b.key);
    if (!pair.every(isDrive)) throw new Refusal('Only recorded drives that count can be joined');
    if ((await neighbourOf(tx, first, 'next'))?.id !== second.id)
        throw new Refusal('Only a trip and the next one, within 24 h of it, can be joined');
    const [joined] = await setSeam(tx, vehicle, 'join', { startTs: first.lastTs, lastTs: second.startTs }, pair);
    return joined;
}

export async function splitTrip(tx, vehicle, id, at) {
    const trip = await readTrip(tx, vehicle, id);
    if (!isDrive(trip)) throw new Refusal('Only a recorded drive that counts can be split');
    const pause = (await pausesIn(tx, trip)).find(({ startTs, endTs }) => startTs <= at && at <= endTs);
    if (!pause) throw new Refusal('A trip can be split only at one of its stops');
    return setSeam(tx, vehicle, 'split', { startTs: pause.startTs, lastTs: pause.endTs }, [trip]);
}
