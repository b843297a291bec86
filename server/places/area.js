import { placeNamesSchema, placeSearchQuery } from '#rules/schemas/queries.js';

function routes(api, { places }) {
    api.get(
        '/places/search',
        { needs: 'self', schema: { querystring: placeSearchQuery } },
        ({ query: { q, lat, lon } }) =>
            places.search(q, { near: lat == null || lon == null ? undefined : { lat, lon }, limit: 8 }),
    );
    api.post('/places/names', { needs: 'self', quiet: true, schema: { body: placeNamesSchema } }, ({ body }) =>
        places.describe(body.points),
    );
}

export const area = { routes };
