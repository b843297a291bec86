import { lookBackQuery, telemetryQuery } from '#rules/schemas/queries.js';
import { sendList } from '../http/longList.js';
import { listTelemetry, positionsAt, voltageHistory } from './history.js';

export function trackingRoutes(api, { store }) {
    api.get(
        '/positions',
        { needs: 'see', across: true, schema: { querystring: lookBackQuery } },
        async (request, reply) =>
            sendList(reply, await request.vehicleIds(), (ids) => positionsAt(store, ids, request.query.at)),
    );
    api.get(
        '/vehicles/:id/telemetry',
        { needs: 'see', schema: { querystring: telemetryQuery } },
        ({ subject, query }) => listTelemetry(store, subject.id, query),
    );
    api.get('/vehicles/:id/voltage', { needs: 'see' }, ({ subject }) => voltageHistory(store, subject.id));
}
