import { addedTripSchema, dayQuery, joinSchema, splitSchema, tripListQuery } from '#rules/schemas/trips.js';
import { localDate } from '#rules/time.js';
import { Refusal } from '../refusal.js';
import { changeVehicle } from '../state/change.js';
import { addTripByHand, removeTrips } from './corrections.js';
import { daysOf } from './day.js';
import { getTrip, listTrips, toTrip } from './queries.js';
import { joinTrips, splitTrip } from './seams.js';

export function tripRoutes(api, context) {
    const { store } = context;

    api.get('/vehicles/:id/trips', { needs: 'see', schema: { querystring: tripListQuery } }, ({ subject, query }) =>
        listTrips(context, subject.id, query),
    );
    api.get('/trips/:id', { needs: 'see' }, ({ subject }) => getTrip(context, subject));
    api.get('/vehicles/:id/day', { needs: 'see', schema: { querystring: dayQuery } }, async ({ subject, query }) => {
        const days = await daysOf(context, [subject], query.date ?? localDate(store.now, subject.timeZone));
        return days.get(subject.id);
    });

    api.post('/vehicles/:id/trips', { needs: 'drive', schema: { body: addedTripSchema } }, ({ subject, body }) =>
        changeVehicle(store, subject.id, async (tx, vehicle) => toTrip(await addTripByHand(tx, vehicle, body), tx.now)),
    );
    api.delete('/trips/:id', { needs: 'drive' }, ({ subject }) =>
        changeVehicle(store, subject.vehicleId, async (tx, vehicle) => {
            if (await removeTrips(tx, vehicle, [subject.id])) return {};
            throw new Refusal('A recorded trip cannot be deleted. Leave it out instead.');
        }),
    );
    api.post('/trips/:id/join', { needs: 'drive', schema: { body: joinSchema } }, ({ subject, body }) =>
        changeVehicle(store, subject.vehicleId, async (tx, vehicle) =>
            toTrip(await joinTrips(tx, vehicle, [subject.id, body.tripId]), tx.now),
        ),
    );
    api.post('/trips/:id/split', { needs: 'drive', schema: { body: splitSchema } }, ({ subject, body }) =>
        changeVehicle(store, subject.vehicleId, async (tx, vehicle) =>
            (await splitTrip(tx, vehicle, subject.id, body.at)).map((trip) => toTrip(trip, tx.now)),
        ),
    );
}
