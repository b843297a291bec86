import { may } from '#rules/access.js';
import { STARTER_COMMANDS } from '#rules/commands.js';
import { commandSchema } from '#rules/schemas/commands.js';
import { pageQuery } from '#rules/schemas/queries.js';
import { vehicleChoiceSchema } from '#rules/schemas/vehicles.js';
import { requirePermission } from '../access/sight.js';
import { sendList } from '../http/longList.js';
import { Refusal } from '../refusal.js';
import { changeVehicle, changeVehicles } from '../state/change.js';
import { loadPending, queueCommand, toCommand } from './lifecycle.js';
import { pendingCommands, recentCommands } from './queries.js';

const TOO_LATE = 'This command took too long to reach the server, so it was not sent to the vehicle';

export function commandRoutes(api, { store }) {
    api.post(
        '/vehicles/:id/commands',
        { needs: 'drive', quiet: true, schema: { body: commandSchema } },
        ({ user, subject, body }) => {
            const isStarter = STARTER_COMMANDS.includes(body.type);
            if (isStarter) requirePermission(user, 'lend', subject.accountId);
            return changeVehicle(store, subject.id, async (tx, vehicle) => {
                if (body.notAfter != null && body.notAfter <= tx.now)
                    throw new Refusal(TOO_LATE, 422, { expired: true });
                await loadPending(tx, [vehicle]);
                tx.answer = isStarter
                    ? await tx.callAreas('starterCommandAsked', vehicle, user, body)
                    : queueCommand(tx, vehicle, user, body);
                return tx.answer;
            });
        },
    );

    api.get(
        '/vehicles/:id/commands',
        { needs: 'see', schema: { summary: 'The commands that are pending' } },
        ({ subject }) => pendingCommands(store, subject.id),
    );

    api.get(
        '/vehicles/:id/commands/recent',
        { needs: 'see', schema: { querystring: pageQuery, summary: 'The latest commands, with who sent each' } },
        ({ user, subject, query }) =>
            recentCommands(store, subject.id, { ...query, withStarter: may(user, 'lend', subject.accountId) }),
    );

    api.get('/commands/:id', { needs: 'see' }, ({ subject }) => toCommand(subject));

    api.post(
        '/locate',
        { needs: 'see', across: true, quiet: true, schema: { body: vehicleChoiceSchema } },
        async (request, reply) =>
            sendList(reply, await request.vehicleIds(request.body), (ids) =>
                changeVehicles(store, ids, async (tx, vehicles) => {
                    await loadPending(tx, vehicles);
                    return vehicles.map((vehicle) => queueCommand(tx, vehicle, request.user, { type: 'locate' }));
                }),
            ),
    );
}
