import { vehicleChoiceSchema } from '#rules/schemas/vehicles.js';
import { vehicleIdsFor } from '../access/sight.js';
import { changeLive, endLive, renewLive, startLive } from './live.js';

export function liveRoutes(api, { store }) {
    api.post(
        '/live',
        { needs: 'see', across: true, quiet: true, schema: { body: vehicleChoiceSchema } },
        async (request) => startLive(store, request.user, await request.vehicleIds(request.body)),
    );
    api.get('/live/:id', { needs: 'self' }, ({ subject: { id, expiresAt } }) => ({ id, expiresAt }));
    api.put(
        '/live/:id',
        { needs: 'self', quiet: true, schema: { body: vehicleChoiceSchema } },
        async ({ user, subject, body }) =>
            changeLive(store, user, subject, await vehicleIdsFor(store, user, 'see', body)),
    );
    api.post('/live/:id/renew', { needs: 'self', quiet: true }, ({ subject }) => renewLive(store, subject));
    api.delete('/live/:id', { needs: 'self', quiet: true }, async ({ subject }) => {
        await endLive(store, subject);
        return {};
    });
}
