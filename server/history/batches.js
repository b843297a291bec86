// Stores the trips of one file, and takes them away again. Both go by time, so that a step touches few totals.
import { reasonToSkip } from '#rules/importedTrips.js';
import { DAY } from '#rules/time.js';
import { inChunks, nextStep } from '../chunks.js';
import { changeVehicle, changeVehicles } from '../state/change.js';
import { addTrips, removeTrips } from '../trips/corrections.js';

export const LONGEST_TRIP = 2 * DAY;
const TRIPS_A_STEP = 20;
const IMPORTED = { table: 'importedTrips', columns: ['importId', 'vehicleId', 'startTs', 'tripId'] };

/** A trip that a person left out still counts as recorded; idling, and a gap or a walk that nobody claimed, do not. */
const recordedAround = ({ db }, { vehicleId, startTs, endTs }) =>
    db
        .selectFrom('trips')
        .select(['id', 'source', 'day', 'startTs', 'lastTs as endTs', 'distanceKm'])
        .where('vehicleId', '=', vehicleId)
        .where('startTs', '>', startTs - LONGEST_TRIP)
        .where('startTs', '<', endTs + DAY)
        .where((eb) => eb.or([eb('distanceKm', '>', 0), eb('source', '=', 'import')]))
        .where((eb) => eb.or([eb('excluded', '=', 0), eb('source', 'not in', ['gap', 'walk'])]))
        .execute();

async function skipReason(store, trip, ownIds = new Set()) {
    if (trip.isWalk) return 'on foot or by bicycle';
    if (trip.distanceKm === 0) return 'with no distance';
    const recorded = await recordedAround(store, trip);
    return reasonToSkip(
        trip,
        recorded.filter(({ id }) => !ownIds.has(id)),
    );
}

export const reviewTrips = (store, trips) =>
    inChunks(
        trips,
        (chunk) => Promise.all(chunk.map(async (trip) => ({ skipped: await skipReason(store, trip) }))),
        TRIPS_A_STEP,
    );

const toCents = (amount) => (amount ? Math.round(amount * 100) : null);
const toStored = ({ tolls, parking, routeJson, ...trip }) => ({
    ...trip,
    tollsCents: toCents(tolls),
    parkingCents: toCents(parking),
    route: routeJson && JSON.parse(routeJson),
});

function countIn(tx, batch, trips) {
    const distanceKm = trips.reduce((sum, trip) => sum + trip.distanceKm, 0);
    return tx.db
        .insertInto('imports')
        .values({ ...batch, trips: trips.length, distanceKm, createdAt: tx.now })
        .onConflict((clash) =>
            clash.column('id').doUpdateSet((eb) => ({
                trips: eb('imports.trips', '+', trips.length),
                distanceKm: eb('imports.distanceKm', '+', distanceKm),
            })),
        )
        .execute();
}

/** Each trip is looked for again under its vehicle's lock, since another window may be importing the same file. */
export async function addBatch(store, batch, trips) {
    const addedIds = new Set();
    async function addSome(tx, vehicle, some) {
        const fresh = [];
        for (const trip of some) if (!(await skipReason(tx, trip, addedIds))) fresh.push(trip);
        if (fresh.length === 0) return;
        await countIn(tx, batch, fresh);
        const ids = await addTrips(tx, vehicle, fresh.map(toStored), { source: 'import' });
        for (const [index, tripId] of ids.entries()) {
            tx.put(IMPORTED, { importId: batch.id, vehicleId: vehicle.id, startTs: fresh[index].startTs, tripId });
            addedIds.add(tripId);
        }
    }

    const byVehicle = new Map(trips.map(({ vehicleId }) => [vehicleId, []]));
    for (const trip of trips) byVehicle.get(trip.vehicleId).push(trip);
    for (const [vehicleId, own] of byVehicle) {
        await nextStep();
        await inChunks(
            own.sort((a, b) => a.startTs - b.startTs),
            (some) => changeVehicle(store, vehicleId, (tx, vehicle) => addSome(tx, vehicle, some)),
            TRIPS_A_STEP,
        );
    }
    return { added: addedIds.size };
}

export async function undoBatch(store, importId) {
    const next = store.db
        .selectFrom('importedTrips')
        .select(['vehicleId', 'startTs', 'tripId'])
        .where('importId', '=', importId)
        .orderBy('vehicleId')
        .orderBy('startTs')
        .limit(TRIPS_A_STEP);
    for (let rows = await next.execute(); rows.length > 0; rows = await next.execute()) {
        const [{ vehicleId }] = rows;
        const some = rows.filter((row) => row.vehicleId === vehicleId);
        const ids = some.map(({ tripId }) => tripId);
        await changeVehicles(store, [vehicleId], async (tx, [vehicle]) => {
            if (vehicle) await removeTrips(tx, vehicle, ids);
            const own = tx.db.deleteFrom('importedTrips').where('importId', '=', importId);
            await own
                .where('vehicleId', '=', vehicleId)
                .where('startTs', '<=', some.at(-1).startTs)
                .where('tripId', 'in', ids)
                .execute();
        });
        await nextStep();
    }
    await store.write(({ db }) => db.deleteFrom('imports').where('id', '=', importId).execute());
}
