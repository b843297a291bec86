import { notFound } from '../refusal.js';

const WEEK_SECONDS = 604800;
const MINUTE_SECONDS = 60;

/** Open to all: a phone's map sends no headers, and tiles hold public data only. */
export function tileRoutes(app, { basemap }) {
    app.get('/tiles/:z(^\\d+)/:x(^\\d+)/:y(^\\d+)', async (request, reply) => {
        const [z, x, y] = ['z', 'x', 'y'].map((name) => Number(request.params[name]));
        if (z > basemap.info.maxZoom || x >= 2 ** z || y >= 2 ** z) throw notFound();
        // Under any other address, a kept tile would hide the streets that are added later.
        const seconds = request.query.v === basemap.info.version ? WEEK_SECONDS : MINUTE_SECONDS;
        const waiting = new AbortController();
        reply.raw.once('close', () => waiting.abort());
        const tile = await basemap.tile(z, x, y, { signal: waiting.signal }).catch((error) => {
            throw waiting.signal.aborted ? notFound() : error;
        });
        return reply
            .headers({ 'content-type': basemap.info.contentType, 'cache-control': `public, max-age=${seconds}` })
            .send(tile);
    });
}
