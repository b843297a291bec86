import { randomUUID } from 'node:crypto';
import { geofenceEditSchema, geofenceSchema, ruleEditSchema, ruleSchema } from '#rules/schemas/alerts.js';
import { copySchema } from '#rules/schemas/vehicles.js';
import { sendList } from '../http/longList.js';
import { Refusal, validated } from '../refusal.js';
import { changeFleet, changeVehicle } from '../state/change.js';
import { alertsMemo } from './memo.js';
import {
    copyGeofence,
    copyRules,
    geofenceRow,
    listGeofences,
    listRules,
    MOST_GEOFENCES,
    putRule,
    refreshWatch,
    toGeofence,
    toRule,
} from './setup.js';

export function setupRoutes(api, { store }) {
    const changeSetup = (vehicleId, work) =>
        changeVehicle(store, vehicleId, async (tx, vehicle) => {
            const result = await work(tx.db, vehicle);
            await refreshWatch(tx, vehicle);
            return result;
        });

    const remove =
        (table) =>
        async ({ subject }) => {
            await changeSetup(subject.vehicleId, (db) => db.deleteFrom(table).where('id', '=', subject.id).execute());
            return {};
        };

    const saveRule = (vehicleId, rule) => changeSetup(vehicleId, (db) => putRule(db, vehicleId, rule));

    /** `copy(db, vehicle)` says whether the vehicle took it. */
    async function copyTo(request, copy) {
        const outcomes = await changeFleet(store, await request.vehicleIds(request.body), async (tx, vehicles) => {
            const taken = [];
            for (const vehicle of vehicles) {
                taken.push(await copy(tx.db, vehicle));
                await refreshWatch(tx, vehicle);
            }
            return taken;
        });
        const copied = outcomes.filter(Boolean).length;
        return { copied, skipped: outcomes.length - copied };
    }

    api.get('/vehicles/:id/rules', { needs: 'see' }, ({ subject }) => listRules(store, subject.id));
    api.post('/vehicles/:id/rules', { needs: 'manage', schema: { body: ruleSchema } }, ({ subject, body }) =>
        saveRule(subject.id, body),
    );
    api.patch('/rules/:id', { needs: 'manage', schema: { body: ruleEditSchema } }, ({ subject, body }) =>
        saveRule(subject.vehicleId, validated(ruleSchema, { ...toRule(subject), ...body })),
    );
    api.delete('/rules/:id', { needs: 'manage' }, remove('alertRules'));
    api.post(
        '/vehicles/:id/rules/copy',
        { needs: 'manage', schema: { body: copySchema, summary: 'Give other vehicles the same rules' } },
        async (request) => {
            const rules = await listRules(store, request.subject.id);
            return copyTo(request, (db, { id }) => copyRules(db, id, rules));
        },
    );

    api.get('/geofences', { needs: 'see', across: true }, async (request, reply) =>
        sendList(reply, await request.vehicleIds(), (ids) => listGeofences(store, ids)),
    );
    api.get('/vehicles/:id/geofences', { needs: 'see' }, ({ subject }) => listGeofences(store, [subject.id]));

    api.post('/vehicles/:id/geofences', { needs: 'manage', schema: { body: geofenceSchema } }, ({ subject, body }) =>
        changeSetup(subject.id, async (db, vehicle) => {
            if (alertsMemo(vehicle).watch.fences.length >= MOST_GEOFENCES)
                throw new Refusal(`A vehicle may have at most ${MOST_GEOFENCES} geofences`);
            const fence = { id: randomUUID(), vehicleId: vehicle.id, ...body };
            await db.insertInto('geofences').values(geofenceRow(fence)).execute();
            return fence;
        }),
    );

    api.patch(
        '/geofences/:id',
        { needs: 'manage', schema: { body: geofenceEditSchema } },
        async ({ subject, body }) => {
            const fence = { ...toGeofence(subject), ...body };
            await changeSetup(fence.vehicleId, (db) =>
                db.updateTable('geofences').set(geofenceRow(fence)).where('id', '=', fence.id).execute(),
            );
            return fence;
        },
    );
    api.delete('/geofences/:id', { needs: 'manage' }, remove('geofences'));
    api.post(
        '/geofences/:id/copy',
        { needs: 'manage', schema: { body: copySchema, summary: 'Give other vehicles this geofence' } },
        (request) => copyTo(request, (db, vehicle) => copyGeofence(db, vehicle, request.subject)),
    );
}
