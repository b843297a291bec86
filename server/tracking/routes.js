import { lookBackQuery, telemetryQuery } from '#rules/schemas/queries.js';
import { daysQuery, timelineQuery, trailsQuery } from '#rules/schemas/tracking.js';
import { sendList } from '../http/longList.js';
import { statusesAt } from '../trips/past.js';
import { listTelemetry, trailsAt, voltageHistory } from './history.js';
import { outlinesOf, timelineOf } from './timeline.js';

const ofOne = (querystring) => ({ needs: 'see', schema: { querystring } });
const ofMany = (querystring) => ({ ...ofOne(querystring), across: true });
const namedIds = (request) => request.vehicleIds({ vehicleIds: request.query.vehicleIds.split(',') });

export function trackingRoutes(api, context) {
    const { store } = context;
    api.get('/positions', ofMany(lookBackQuery), async (request, reply) =>
        sendList(reply, await request.vehicleIds(), (ids) => statusesAt(store, ids, request.query.at)),
    );
    api.get('/trails', ofMany(trailsQuery), async (request) =>
        trailsAt(store, await namedIds(request), request.query.at),
    );
    api.get('/days', ofMany(daysQuery), async (request) =>
        outlinesOf(context, await namedIds(request), request.query.date),
    );
    api.get('/vehicles/:id/timeline', ofOne(timelineQuery), ({ subject, query }) =>
        timelineOf(context, subject, query.date),
    );
    api.get('/vehicles/:id/telemetry', ofOne(telemetryQuery), ({ subject, query }) =>
        listTelemetry(store, subject.id, query),
    );
    api.get('/vehicles/:id/voltage', { needs: 'see' }, ({ subject }) => voltageHistory(store, subject.id));
}
