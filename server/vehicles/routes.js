import { createRequire } from 'node:module';
import { fleetQuery, vehiclesQuery } from '#rules/schemas/queries.js';
import { newVehicleSchema, vehicleEditSchema } from '#rules/schemas/vehicles.js';
import { MINUTE } from '#rules/time.js';
import { requireOwn } from '../accounts/limits.js';
import { checkActivations } from '../devices/activation.js';
import { setGroupsOf } from '../groups/groups.js';
import { wireJson } from '../http/longList.js';
import { sendParts, sharedList } from '../http/sharedList.js';
import { refuseFields } from '../refusal.js';
import { changeVehicle } from '../state/change.js';
import { getVehicle, getVehicles } from '../state/queries.js';
import { compactJson } from './compactList.js';
import { firstByName } from './firstByName.js';
import { vehicleImportRoute } from './import.js';
import { linkVehicles, unlinkVehicle } from './linking.js';

const CATALOG = createRequire(import.meta.url)('../catalog/catalog.json');
const firstQuery = fleetQuery.pick(['limit']);
const SCREENFUL = 24;
const CLOCK_SLACK = 5 * MINUTE;

async function editDetails(tx, vehicle, details) {
    const { timeZone } = vehicle;
    await tx.db
        .updateTable('vehicles')
        .set({ timeZone, ...details })
        .where('id', '=', vehicle.id)
        .execute();
    for (const field in details) if (field in vehicle) vehicle[field] = details[field];
    if (vehicle.timeZone !== timeZone) await tx.callAreas('timeZoneChanged', vehicle);
    tx.emit({ kind: 'fleet', accountId: vehicle.accountId });
}

export function vehicleRoutes(api, { store }) {
    api.get('/catalog', { needs: 'self' }, () => CATALOG);
    api.get('/time-zones', { needs: 'self' }, () => ['UTC', ...Intl.supportedValuesOf('timeZone')]);

    const listing = { needs: 'see', across: true, schema: { querystring: vehiclesQuery } };
    const [plainList, compactList] = [wireJson, compactJson].map((encode) =>
        sharedList(async (ids) => encode(await getVehicles(store, ids))),
    );
    api.get('/vehicles', listing, async (request, reply) => {
        const list = request.query.compact ? compactList : plainList;
        return sendParts(reply, await list(await request.vehicleIds(request.query)));
    });
    api.get(
        '/vehicles/first',
        { needs: 'see', across: true, schema: { summary: 'The first vehicles by name', querystring: firstQuery } },
        ({ user, query }) => firstByName(store, user, query.limit ?? SCREENFUL),
    );
    api.get('/vehicles/:id', { needs: 'see' }, ({ subject }) => getVehicle(store, subject.id));
    api.get(
        '/vehicles/:id/status',
        { needs: 'see' },
        async ({ subject }) => (await getVehicle(store, subject.id)).status,
    );

    const adding = { needs: 'manage', orOwn: true, schema: { body: newVehicleSchema } };
    api.post('/vehicles', adding, async ({ user, account, body }) => {
        if (body.odometerAt != null && body.odometerAt > store.now + CLOCK_SLACK)
            throw refuseFields({ odometerAt: 'Odometer date must not be in the future' });
        const [fields] = await checkActivations(store, user, [body]);
        if (fields) throw refuseFields(fields);
        await requireOwn(store, account.id, 'groups', body.groupIds ?? []);
        const [id] = await linkVehicles(store, { user, account }, [body]);
        return getVehicle(store, id);
    });

    api.patch('/vehicles/:id', { needs: 'manage', schema: { body: vehicleEditSchema } }, async ({ subject, body }) => {
        const { groupIds, ...details } = body;
        if (groupIds) {
            await requireOwn(store, subject.accountId, 'groups', groupIds);
            await store.write((tx) => setGroupsOf(tx, subject, groupIds));
        }
        await changeVehicle(store, subject.id, (tx, vehicle) => editDetails(tx, vehicle, details));
        return getVehicle(store, subject.id);
    });

    api.delete('/vehicles/:id', { needs: 'manage' }, async ({ subject }) => {
        await unlinkVehicle(store, subject.id);
        return {};
    });

    vehicleImportRoute(api, store);
}
