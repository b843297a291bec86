import cors from '@fastify/cors';
import rateLimit from '@fastify/rate-limit';
import { sql } from 'kysely';
import { toWire } from '#rules/wire.js';
import { guardRoutes } from './access/guard.js';
import { AREAS, SUBJECTS } from './areas.js';
import { tryLater } from './refusal.js';
import { answerRetries } from './http/retries.js';
import { announceChanges } from './stream/changes.js';

export const REQUESTS_PER_MINUTE = 12000;

/** Everything under /api: what the app, and scripts with a session token, may call. */
export async function appApi(api, { context }) {
    const { store, settings, basemap, senders } = context;
    // Sessions are bearer tokens, never cookies, so another origin gains nothing by calling.
    await api.register(cors, {
        methods: ['GET', 'POST', 'PUT', 'PATCH', 'DELETE'],
        exposedHeaders: ['server-time'],
        maxAge: 86400,
    });
    await api.register(rateLimit, {
        max: REQUESTS_PER_MINUTE,
        timeWindow: 60000,
        errorResponseBuilder: (request, { ttl }) =>
            tryLater('Too many requests. Try again shortly.', 429, Math.ceil(ttl / 1000)),
    });
    guardRoutes(api, store, SUBJECTS);
    answerRetries(api, store);
    announceChanges(api, store);
    api.addContentTypeParser('text/csv', { parseAs: 'buffer' }, (request, bytes, done) => done(null, bytes));
    api.setReplySerializer((payload) => JSON.stringify(toWire(payload)));
    api.addHook('onSend', async (request, reply) => {
        reply.headers({ 'server-time': store.now, 'cache-control': 'no-store' });
    });

    api.get('/health', { needs: 'nothing' }, async () => {
        await sql`select 1`.execute(store.db);
        return { ok: true };
    });
    api.get('/config', { needs: 'nothing' }, () => ({
        sentryDsn: settings.sentryDsn ?? null,
        channels: { email: Boolean(senders.email), sms: Boolean(senders.sms) },
        signUp: settings.signUp,
        map: basemap.info,
    }));
    api.get('/openapi.json', { needs: 'nothing' }, (request, reply) =>
        reply.type('application/json').send(JSON.stringify(api.swagger())),
    );
    for (const area of AREAS) area.routes?.(api, context);
}
