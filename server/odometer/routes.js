import { whyNotOnOdometer } from '#rules/odometer.js';
import { readingSchema } from '#rules/schemas/service.js';
import { changeVehicle } from '../state/change.js';
import { getVehicle } from '../state/queries.js';
import { listReadings } from './odometer.js';
import { addReading, removeReading, toReading } from './readings.js';

/** The latest drive, if it did not move the odometer, with the reason. */
async function uncountedDrive({ db }, reading) {
    const trip = await db
        .selectFrom('trips')
        .selectAll()
        .where('vehicleId', '=', reading.vehicleId)
        .where((eb) => eb('distanceKm', '>', 0).or('distanceUnknown', '=', 1))
        .orderBy('startTs', 'desc')
        .limit(1)
        .executeTakeFirst();
    const reason = trip && whyNotOnOdometer(trip, reading);
    return reason ? { id: trip.id, startTs: trip.startTs, distanceKm: trip.distanceKm, reason } : null;
}

export function odometerRoutes(api, { store }) {
    api.get('/vehicles/:id/odometer', { needs: 'see' }, async ({ subject }) => {
        const readings = await listReadings(store, subject.id);
        const { odometerKm } = await getVehicle(store, subject.id);
        const latest = readings.at(-1);
        return {
            odometerKm,
            scale: latest.scale,
            trackedSinceKm: (odometerKm - latest.km) / latest.scale,
            uncountedDrive: await uncountedDrive(store, latest),
            readings: readings.reverse().map(toReading),
        };
    });

    api.post('/vehicles/:id/odometer', { needs: 'drive', schema: { body: readingSchema } }, ({ user, subject, body }) =>
        changeVehicle(
            store,
            subject.id,
            async (tx, vehicle) => (tx.answer = await addReading(tx, vehicle, body, user.units)),
        ),
    );
    api.delete('/readings/:id', { needs: 'drive' }, ({ subject }) =>
        changeVehicle(store, subject.vehicleId, (tx, vehicle) => removeReading(tx, vehicle, subject.id)),
    );
}
