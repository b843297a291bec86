import { groupEditSchema, groupSchema } from '#rules/schemas/people.js';
import { requireOwn } from '../accounts/limits.js';
import { inChunks } from '../chunks.js';
import { addToGroup, deleteGroup, openGroups, removeFromGroup, renameGroup, visibleGroups } from './groups.js';

const VEHICLES_AT_ONCE = 1000;

export function groupRoutes(api, { store }) {
    const inSteps = (change, group, vehicleIds) =>
        inChunks(vehicleIds, (chunk) => store.write((tx) => change(tx, group, chunk)), VEHICLES_AT_ONCE);

    api.get('/groups', { needs: 'see', across: true }, ({ user }) => visibleGroups(store, user));

    api.post('/groups', { needs: 'manage', schema: { body: groupSchema } }, async ({ account, body }) => {
        await requireOwn(store, account.id, 'vehicles', body.vehicleIds);
        const group = await store.write(async (tx) => (await openGroups(tx, account.id)).add(body.name));
        await inSteps(addToGroup, group, body.vehicleIds);
        return group;
    });

    api.patch('/groups/:id', { needs: 'manage', schema: { body: groupEditSchema } }, async ({ subject, body }) => {
        const { name, addVehicleIds = [], removeVehicleIds = [] } = body;
        await requireOwn(store, subject.accountId, 'vehicles', addVehicleIds);
        if (name) await store.write((tx) => renameGroup(tx, subject, name));
        await inSteps(removeFromGroup, subject, removeVehicleIds);
        await inSteps(addToGroup, subject, addVehicleIds);
        return { ...subject, name: name ?? subject.name };
    });

    api.delete('/groups/:id', { needs: 'manage' }, async ({ subject }) => {
        await store.write((tx) => deleteGroup(tx, subject));
        return {};
    });
}
