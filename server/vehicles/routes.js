import { createRequire } from 'node:module';
import { fleetQuery } from '#rules/schemas/queries.js';
import { newVehicleSchema, vehicleEditSchema } from '#rules/schemas/vehicles.js';
import { pageOfVehicleIds } from '../http/access.js';
import { sendList } from '../http/longList.js';
import { refuseFields } from '../refusal.js';
import { redateTrips } from '../trips/totals.js';
import { vehicleImportRoute } from './csvImport.js';
import { checkDevices, linkVehicles, unlinkVehicle } from './linking.js';
import { getVehicle, getVehicles } from './queries.js';
import { changeVehicle } from './state.js';

const CATALOG = createRequire(import.meta.url)('../catalog/catalog.json');

export function vehicleRoutes(api, { store }) {
    api.get('/catalog', () => CATALOG);
    api.get('/time-zones', () => ['UTC', ...Intl.supportedValuesOf('timeZone')]);

    api.get('/vehicles', { schema: { querystring: fleetQuery } }, async ({ user, query }, reply) =>
        sendList(reply, await pageOfVehicleIds(store, user, query), (ids) => getVehicles(store, ids)),
    );
    api.get('/vehicles/:id', ({ subject }) => getVehicle(store, subject.id));
    api.get('/vehicles/:id/status', async ({ subject }) => (await getVehicle(store, subject.id)).status);

    api.post('/vehicles', { schema: { body: newVehicleSchema } }, async ({ user, body }) => {
        const [fields] = await checkDevices(store, user, [body]);
        if (fields) throw refuseFields(fields);
        const [id] = await linkVehicles(store, user, [body]);
        return getVehicle(store, id);
    });

    api.patch('/vehicles/:id', { schema: { body: vehicleEditSchema } }, async ({ subject, body }) => {
        await changeVehicle(store, subject.id, async (tx, vehicle) => {
            await tx.db
                .updateTable('vehicles')
                .set({ timeZone: vehicle.timeZone, ...body })
                .where('id', '=', vehicle.id)
                .execute();
            if (body.timeZone && body.timeZone !== vehicle.timeZone) await redateTrips(tx, vehicle.id, body.timeZone);
            for (const field in body) if (field in vehicle) vehicle[field] = body[field] ?? vehicle[field];
            tx.emit({ kind: 'fleet', accountId: vehicle.accountId });
        });
        return getVehicle(store, subject.id);
    });

    api.delete('/vehicles/:id', async ({ subject }) => {
        await unlinkVehicle(store, subject);
        return {};
    });

    vehicleImportRoute(api, store);
}
