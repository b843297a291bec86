import { randomUUID } from 'node:crypto';
import { odometerFrom, withScales } from '#rules/odometer.js';
import { memoPart } from '../state/memo.js';
import { trackedKmAt } from '../trips/checkpoints.js';
import { trackedKmOf } from '../trips/memo.js';

export { trackedKmAt };

const READING = { table: 'readings', columns: ['id', 'vehicleId', 'km', 'at', 'trackedKm', 'createdAt'] };

const odometerMemo = memoPart('odometer', () => ({ reading: null, endedSince: null }));

export function putFirstReading(tx, vehicle, { odometerKm, odometerAt }) {
    const reading = { km: odometerKm, at: Math.min(odometerAt ?? tx.now, tx.now), trackedKm: 0 };
    tx.put(READING, { ...reading, id: randomUUID(), vehicleId: vehicle.id, createdAt: tx.now });
    odometerMemo(vehicle).reading = { ...reading, scale: 1 };
    vehicle.status.odometerKm = odometerKm;
}

const readingsOf = ({ db }, vehicleId) =>
    db.selectFrom('readings').selectAll().where('vehicleId', '=', vehicleId).orderBy('at').orderBy('createdAt');

/** Oldest first, each with its scale. */
export const listReadings = async (store, vehicleId) => withScales(await readingsOf(store, vehicleId).execute());

/** The same for many vehicles, by id. */
export async function readingsByVehicle(store, vehicleIds) {
    const query = store.db.selectFrom('readings').selectAll().where(store.anyOf('vehicleId', vehicleIds));
    const byVehicle = new Map(vehicleIds.map((id) => [id, []]));
    for (const reading of await query.orderBy('at').orderBy('createdAt').execute())
        byVehicle.get(reading.vehicleId).push(reading);
    return new Map([...byVehicle].map(([id, readings]) => [id, withScales(readings)]));
}

/** A `createdAt` after that of every reading so far, which orders things that are dated the same instant. */
export const entryTime = (readings, now) => Math.max(now, ...readings.map(({ createdAt }) => createdAt + 1));

/** The time up to which the odometer is known: that of its latest reading or trip. */
export async function knownUntil({ db, now }, latestReading) {
    const trips = db.selectFrom('trips').select('lastTs').where('vehicleId', '=', latestReading.vehicleId);
    const trip = await trips.orderBy('startTs', 'desc').limit(1).executeTakeFirst();
    return Math.min(now, Math.max(latestReading.at, trip?.lastTs ?? 0));
}

/** Measures again how far the vehicle had been tracked at each reading since `fromTs`, and counts from the latest. */
export async function rebaseOdometer(tx, vehicle, fromTs = Infinity) {
    const readings = await readingsOf(tx, vehicle.id).execute();
    for (const reading of readings.filter(({ at }) => at >= fromTs)) {
        reading.trackedKm = await trackedKmAt(tx, vehicle, reading.at);
        await tx.db
            .updateTable('readings')
            .set({ trackedKm: reading.trackedKm })
            .where('id', '=', reading.id)
            .execute();
    }
    const { km, at, trackedKm, scale } = withScales(readings).at(-1);
    odometerMemo(vehicle).reading = { km, at, trackedKm, scale };
    vehicle.status.odometerKm = odometerFrom(odometerMemo(vehicle).reading, trackedKmOf(vehicle));
}

/** Later points can credit distance to an earlier part of their trip, so all of it is measured again once it ends. */
export function noteEndedTrips(tx, vehicle, trips) {
    const memo = odometerMemo(vehicle);
    for (const { startTs } of trips) memo.endedSince = Math.min(startTs, memo.endedSince ?? Infinity);
}

/** Brings the odometer and service items up to date after the distance driven has changed, from `changedTs` on. */
export async function followOdometer(tx, vehicle, changedTs, { isQuiet = false } = {}) {
    const { status } = vehicle;
    const memo = odometerMemo(vehicle);
    const previousKm = status.odometerKm;
    const fromTs = Math.min(changedTs, memo.endedSince ?? Infinity);
    memo.endedSince = null;
    const movesReadings = fromTs <= memo.reading.at;
    if (movesReadings) await rebaseOdometer(tx, vehicle, fromTs);
    else status.odometerKm = odometerFrom(memo.reading, trackedKmOf(vehicle));
    if (movesReadings || fromTs < changedTs || status.odometerKm !== previousKm)
        await tx.callAreas('odometerMoved', vehicle, { previousKm, fromTs, isQuiet });
}
