import { geofenceEditSchema, geofenceSchema } from '#rules/schemas/alerts.js';
import { copySchema } from '#rules/schemas/vehicles.js';
import { sendList } from '../http/longList.js';
import { Refusal } from '../refusal.js';
import { addGeofence, copyGeofence, listGeofences, MOST_GEOFENCES, putGeofence, toGeofence } from './geofences.js';
import { asItIsNow, changeSetup, copySetup, removeFromSetup } from './setup.js';

export function geofenceRoutes(api, { store }) {
    api.get('/geofences', { needs: 'see', across: true }, async (request, reply) =>
        sendList(reply, await request.vehicleIds(), (ids) => listGeofences(store, ids)),
    );
    api.get('/vehicles/:id/geofences', { needs: 'see' }, ({ subject }) => listGeofences(store, [subject.id]));

    api.post('/vehicles/:id/geofences', { needs: 'manage', schema: { body: geofenceSchema } }, ({ subject, body }) =>
        changeSetup(store, subject.id, (tx, vehicle) => {
            const fence = addGeofence(tx, vehicle, body);
            if (!fence) throw new Refusal(`A vehicle may have at most ${MOST_GEOFENCES} geofences`);
            return fence;
        }),
    );

    api.patch('/geofences/:id', { needs: 'manage', schema: { body: geofenceEditSchema } }, ({ subject, body }) =>
        changeSetup(store, subject.vehicleId, async (tx, vehicle) => {
            const fence = asItIsNow(subject, await listGeofences(tx, [vehicle.id]));
            return putGeofence(tx, { ...fence, ...body });
        }),
    );

    api.delete('/geofences/:id', { needs: 'manage' }, ({ subject }) => removeFromSetup(store, 'geofences', subject));

    api.post(
        '/geofences/:id/copy',
        { needs: 'manage', schema: { body: copySchema, summary: 'Give other vehicles this geofence' } },
        async (request) => {
            const fence = toGeofence(request.subject);
            const vehicleIds = await request.vehicleIds(request.body);
            return copySetup(store, vehicleIds, (tx, vehicle) => copyGeofence(tx, vehicle, fence));
        },
    );
}
