import { tripsQuery } from '#rules/schemas/queries.js';
import { getTrip, listTrips } from './queries.js';

export function tripRoutes(api, context) {
    api.get('/vehicles/:id/trips', { needs: 'see', schema: { querystring: tripsQuery } }, ({ subject, query }) =>
        listTrips(context, subject.id, query),
    );
    api.get('/trips/:id', { needs: 'see' }, ({ subject }) => getTrip(context, subject));
}
