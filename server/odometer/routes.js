import { randomUUID } from 'node:crypto';
import { readingDoubt } from '#rules/odometer.js';
import { readingSchema } from '#rules/schemas/mileage.js';
import { MINUTE } from '#rules/time.js';
import { refuseFields, Refusal } from '../refusal.js';
import { trackedKmAt } from '../trips/checkpoints.js';
import { getVehicle } from '../state/queries.js';
import { changeVehicle } from '../state/change.js';
import { listReadings, rebaseOdometer } from './odometer.js';

const toReading = ({ id, vehicleId, km, at }) => ({ id, vehicleId, km, at });

export function odometerRoutes(api, { store }) {
    const changeReadings = (vehicleId, work) =>
        changeVehicle(store, vehicleId, async (tx, vehicle) => {
            const result = await work(tx, vehicle, await listReadings(tx, vehicleId));
            await rebaseOdometer(tx, vehicle);
            await tx.callAreas('readingsChanged', vehicle);
            return result;
        });

    api.get('/vehicles/:id/odometer', { needs: 'see' }, async ({ subject }) => {
        const readings = await listReadings(store, subject.id);
        const { odometerKm } = await getVehicle(store, subject.id);
        const { km, scale } = readings.at(-1);
        return {
            odometerKm,
            scale,
            trackedSinceKm: (odometerKm - km) / scale,
            readings: readings.reverse().map(toReading),
        };
    });

    api.post('/vehicles/:id/odometer', { needs: 'drive', schema: { body: readingSchema } }, ({ user, subject, body }) =>
        changeReadings(subject.id, async (tx, vehicle, readings) => {
            if (body.at > tx.now + 5 * MINUTE) throw refuseFields({ at: 'Date must not be in the future' });
            const at = Math.min(body.at ?? tx.now, tx.now);
            // Of two readings of one instant, the one entered later counts.
            const createdAt = Math.max(tx.now, ...readings.map((earlier) => earlier.createdAt + 1));
            const reading = {
                id: randomUUID(),
                vehicleId: vehicle.id,
                km: body.km,
                at,
                trackedKm: await trackedKmAt(tx, vehicle, at),
                createdAt,
            };
            const doubt = !body.confirm && readingDoubt(readings, reading, user.units);
            if (doubt) throw refuseFields({ km: `${doubt}. Confirm it if it is right.` }, { needsConfirm: true });
            await tx.db.insertInto('readings').values(reading).execute();
            return toReading(reading);
        }),
    );

    api.delete('/readings/:id', { needs: 'drive' }, ({ subject }) =>
        changeReadings(subject.vehicleId, async (tx, vehicle, readings) => {
            if (readings.length === 1) throw new Refusal('The odometer needs one reading. Add the right one first.');
            await tx.db.deleteFrom('readings').where('id', '=', subject.id).execute();
            return {};
        }),
    );
}
