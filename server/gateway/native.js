// The product's own device protocol: JSON over HTTP, with the device's secret as a bearer token.
import { MAX_BATCH } from '#rules/points.js';
import { spanQuery } from '#rules/schemas/devices.js';
import { toWire } from '#rules/wire.js';
import { notFound, refuseFields, Refusal, validated } from '../refusal.js';
import { bearerOf } from '../secrets.js';
import { DESCRIPTIONS } from './descriptions.js';
import { uploadBudget } from './overload.js';
import { storedWithin } from './stored.js';

const LONGEST_WAIT_S = 60;
const LONGEST_REASON = 200;

export async function authenticate(gateway, secret, options) {
    const device = typeof secret === 'string' && (await gateway.deviceBySecret(secret, options));
    if (!device) throw new Refusal('Unknown device secret', 401);
    return device;
}

export function deviceRoutes(app, { gateway, store }) {
    app.decorateRequest('device', null);
    // Checked before the body is read, so that a stranger's upload costs nothing.
    const route = (description, options) => ({
        config: { description },
        exposeHeadRoute: false,
        onRequest: async (request) => {
            request.device = await authenticate(gateway, bearerOf(request), options);
        },
    });
    const budget = uploadBudget(app);
    const upload = (description) => ({ ...route(description), ...budget });

    app.post('/reports', upload(DESCRIPTIONS.reports), ({ device, body }) => {
        if (!Array.isArray(body?.points)) throw refuseFields({ points: 'points must be a list' });
        if (body.points.length > MAX_BATCH) throw refuseFields({ points: 'points may hold at most 1,000' });
        return gateway.report(device, body.points);
    });

    app.get('/stored', route(DESCRIPTIONS.stored), async ({ device, query }) =>
        toWire(await storedWithin(store, device, validated(spanQuery, query))),
    );

    app.get('/commands', route(DESCRIPTIONS.commands, { isForCommands: true }), async ({ device, query }, reply) => {
        const seconds = Number(query.wait ?? 0);
        if (!(seconds >= 0)) throw refuseFields({ wait: 'wait must be a number of seconds' });
        return toWire(
            await gateway.nextCommands(device, {
                waitMs: Math.min(seconds, LONGEST_WAIT_S) * 1000,
                connection: reply.raw,
            }),
        );
    });

    app.post('/commands/:id/reply', upload(DESCRIPTIONS.reply), ({ device, params, body }) => {
        if (typeof body?.ok !== 'boolean') throw refuseFields({ ok: 'ok must be true or false' });
        if (body.error != null && typeof body.error !== 'string') throw refuseFields({ error: 'error must be text' });
        if (!/^[\w-]+$/.test(params.id)) throw notFound();
        const error = body.error
            ?.slice(0, LONGEST_REASON)
            .replace(/\p{Cc}/gu, ' ')
            .toWellFormed();
        return gateway.reply(device, params.id, { ok: body.ok, error, point: body.point });
    });
}
