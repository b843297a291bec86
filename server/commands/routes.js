import { STARTER_COMMANDS } from '#rules/commands.js';
import { commandSchema, vehicleChoiceSchema } from '#rules/schemas/vehicles.js';
import { requirePermission } from '../access/sight.js';
import { sendList } from '../http/longList.js';
import { changeVehicle, changeVehicles } from '../state/change.js';
import { IS_PENDING, loadPending, queueCommand, toCommand } from './lifecycle.js';

export function commandRoutes(api, { store }) {
    api.post(
        '/vehicles/:id/commands',
        { needs: 'drive', quiet: true, schema: { body: commandSchema } },
        ({ user, subject, body: { type } }) => {
            const isStarter = STARTER_COMMANDS.includes(type);
            if (isStarter) requirePermission(user, 'lend', subject.accountId);
            return changeVehicle(store, subject.id, async (tx, vehicle) => {
                await loadPending(tx, [vehicle]);
                return isStarter
                    ? tx.callAreas('starterCommandAsked', vehicle, user, type)
                    : queueCommand(tx, vehicle, user, type);
            });
        },
    );

    api.get(
        '/vehicles/:id/commands',
        { needs: 'see', schema: { summary: 'The commands that are pending' } },
        async ({ subject }) => {
            const rows = await store.db
                .selectFrom('commands')
                .selectAll()
                .where('vehicleId', '=', subject.id)
                .where(IS_PENDING)
                .orderBy('position')
                .execute();
            return rows.map(toCommand);
        },
    );

    api.get('/commands/:id', { needs: 'see' }, ({ subject }) => toCommand(subject));

    api.post(
        '/locate',
        { needs: 'see', across: true, quiet: true, schema: { body: vehicleChoiceSchema } },
        async (request, reply) =>
            sendList(reply, await request.vehicleIds(request.body), (ids) =>
                changeVehicles(store, ids, async (tx, vehicles) => {
                    await loadPending(tx, vehicles);
                    return vehicles.map((vehicle) => queueCommand(tx, vehicle, request.user, 'locate'));
                }),
            ),
    );
}
