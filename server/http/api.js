import cors from '@fastify/cors';
import rateLimit from '@fastify/rate-limit';
import { sql } from 'kysely';
import { toWire } from '#rules/wire.js';
import { accountRoutes } from '../accounts/routes.js';
import { alertRoutes } from '../alerts/routes.js';
import { setupRoutes } from '../alerts/setupRoutes.js';
import { commandRoutes } from '../commands/routes.js';
import { loanRoutes } from '../loans/routes.js';
import { odometerRoutes } from '../odometer/routes.js';
import { tryLater } from '../refusal.js';
import { serviceRoutes } from '../service/routes.js';
import { trackingRoutes } from '../tracking/routes.js';
import { tripRoutes } from '../trips/routes.js';
import { vehicleRoutes } from '../vehicles/routes.js';
import { guardRoutes, PUBLIC } from './access.js';
import { answerRetries } from './retries.js';

export const REQUESTS_PER_MINUTE = 12000;

const AREAS = [
    accountRoutes,
    vehicleRoutes,
    commandRoutes,
    trackingRoutes,
    tripRoutes,
    odometerRoutes,
    serviceRoutes,
    alertRoutes,
    setupRoutes,
    loanRoutes,
];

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
    guardRoutes(api, store);
    answerRetries(api, store);
    api.addContentTypeParser('text/csv', { parseAs: 'buffer' }, (request, bytes, done) => done(null, bytes));
    api.setReplySerializer((payload) => JSON.stringify(toWire(payload)));
    api.addHook('onSend', async (request, reply) => {
        reply.headers({ 'server-time': store.now, 'cache-control': 'no-store' });
    });

    api.get('/health', PUBLIC, async () => {
        await sql`select 1`.execute(store.db);
        return { ok: true };
    });
    api.get('/config', PUBLIC, () => ({
        sentryDsn: settings.sentryDsn ?? null,
        channels: { email: Boolean(senders.email), sms: Boolean(senders.sms) },
        map: basemap.info,
    }));
    api.get('/openapi.json', PUBLIC, (request, reply) =>
        reply.type('application/json').send(JSON.stringify(api.swagger())),
    );
    for (const routes of AREAS) routes(api, context);
}
