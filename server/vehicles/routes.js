import { createRequire } from 'node:module';
import { fleetQuery } from '#rules/schemas/queries.js';
import { newVehicleSchema, vehicleEditSchema } from '#rules/schemas/vehicles.js';
import { sendList } from '../http/longList.js';
import { refuseFields } from '../refusal.js';
import { vehicleImportRoute } from './csvImport.js';
import { checkDevices, linkVehicles, unlinkVehicle } from './linking.js';
import { getVehicle, getVehicles } from '../state/queries.js';
import { changeVehicle } from '../state/change.js';

const CATALOG = createRequire(import.meta.url)('../catalog/catalog.json');

export function vehicleRoutes(api, { store }) {
    api.get('/catalog', { needs: 'self' }, () => CATALOG);
    api.get('/time-zones', { needs: 'self' }, () => ['UTC', ...Intl.supportedValuesOf('timeZone')]);

    api.get('/vehicles', { needs: 'see', across: true, schema: { querystring: fleetQuery } }, async (request, reply) =>
        sendList(reply, await request.vehicleIds(request.query), (ids) => getVehicles(store, ids)),
    );
    api.get('/vehicles/:id', { needs: 'see' }, ({ subject }) => getVehicle(store, subject.id));
    api.get(
        '/vehicles/:id/status',
        { needs: 'see' },
        async ({ subject }) => (await getVehicle(store, subject.id)).status,
    );

    api.post('/vehicles', { needs: 'manage', schema: { body: newVehicleSchema } }, async ({ user, account, body }) => {
        const [fields] = await checkDevices(store, user, [body]);
        if (fields) throw refuseFields(fields);
        const [id] = await linkVehicles(store, { user, account }, [body]);
        return getVehicle(store, id);
    });

    api.patch('/vehicles/:id', { needs: 'manage', schema: { body: vehicleEditSchema } }, async ({ subject, body }) => {
        await changeVehicle(store, subject.id, async (tx, vehicle) => {
            await tx.db
                .updateTable('vehicles')
                .set({ timeZone: vehicle.timeZone, ...body })
                .where('id', '=', vehicle.id)
                .execute();
            const { timeZone } = vehicle;
            for (const field in body) if (field in vehicle) vehicle[field] = body[field] ?? vehicle[field];
            if (vehicle.timeZone !== timeZone) await tx.callAreas('timeZoneChanged', vehicle);
            tx.emit({ kind: 'fleet', accountId: vehicle.accountId });
        });
        return getVehicle(store, subject.id);
    });

    api.delete('/vehicles/:id', { needs: 'manage' }, async ({ subject }) => {
        await unlinkVehicle(store, subject);
        return {};
    });

    vehicleImportRoute(api, store);
}
