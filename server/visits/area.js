import { Readable } from 'node:stream';
import { circleQuery, landmarksQuery, visitFilterQuery, visitsQuery } from '#rules/schemas/landmarks.js';
import { inChunks } from '../chunks.js';
import { listLandmarks, withAddresses } from '../landmarks/landmarks.js';
import { suggestLandmarks } from './suggestions.js';
import { listVisits, sumVisits, visitFinder } from './visits.js';
import { visitsCsv } from './visitsCsv.js';

const LANDMARKS_AT_ONCE = 10;

function routes(api, context) {
    const { store, places } = context;
    const reading = (querystring, summary) => ({
        needs: 'see',
        schema: { ...(querystring && { querystring }), summary },
    });
    const visitsTo = async (circle, { user, account }, filter) =>
        (await visitFinder(store, user, account.id, filter))(circle);

    api.get('/landmarks/:id/visits', reading(visitsQuery, 'The stops within a landmark'), async (request, reply) => {
        const { subject, query } = request;
        const stops = await visitsTo(subject, request, query);
        if (query.format !== 'csv') return listVisits(store, stops, query);
        return reply
            .headers({
                'content-type': 'text/csv; charset=utf-8',
                'content-disposition': 'attachment; filename="visits.csv"',
            })
            .send(Readable.from(visitsCsv(store, subject, stops)));
    });

    api.get('/landmarks/:id/totals', reading(visitFilterQuery, 'A landmark’s visits, added up'), async (request) =>
        sumVisits(store, await visitsTo(request.subject, request, request.query)),
    );

    api.get('/landmarks/matches', reading(circleQuery, 'The visits that a landmark would have'), async (request) =>
        sumVisits(store, await visitsTo(request.query, request)),
    );

    api.get('/landmarks/suggestions', reading(null, 'Frequent stops with no landmark'), ({ user, account }) =>
        suggestLandmarks(context, user, account.id),
    );

    api.get('/landmarks/overview', reading(landmarksQuery, 'Landmarks, each with its last visit'), async (request) => {
        const { user, account, query } = request;
        const stopsIn = await visitFinder(store, user, account.id);
        async function withLastVisit(landmark) {
            const [lastVisit = null] = await listVisits(store, stopsIn(landmark), { limit: 1 });
            return { ...landmark, lastVisit };
        }
        const landmarks = await withAddresses(places, await listLandmarks(store, account.id, query));
        return inChunks(landmarks, (some) => Promise.all(some.map(withLastVisit)), LANDMARKS_AT_ONCE);
    });
}

export const area = { routes };
