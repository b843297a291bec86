import compress from '@fastify/compress';
import helmet from '@fastify/helmet';
import Fastify, { LogController } from 'fastify';
import { check } from '#rules/schemas/fields.js';
import { drainOnClose } from './drain.js';
import { appApi } from './api.js';
import { gatewayRoutes } from './gateway/routes.js';
import { answerError } from './http/errors.js';
import { describeRoutes } from './http/openapi.js';
import { tileRoutes } from './basemap/tileRoutes.js';
import { webApp } from './http/webApp.js';
import { noteNewcomer } from './lulls.js';
import { notFound, refuseFields } from './refusal.js';

export const BODY_LIMIT = 1024 * 1024;

function validatorFor({ schema }) {
    return (input) => {
        const { value, fields } = check(schema, input);
        return fields ? { error: refuseFields(fields) } : { value };
    };
}

/** What browsers and phones call. Devices are kept out of it, since these plugins cost more than a report does. */
async function forPeople(app, { context }) {
    const { sentryDsn } = context.settings;
    await app.register(helmet, {
        contentSecurityPolicy: {
            // Upgrading would break a server that is reached by plain HTTP on a local network.
            directives: {
                upgradeInsecureRequests: null,
                connectSrc: ["'self'", ...(sentryDsn ? [new URL(sentryDsn).origin] : [])],
            },
        },
        crossOriginResourcePolicy: { policy: 'cross-origin' },
    });
    await app.register(compress, {
        encodings: ['gzip'],
        globalDecompression: false,
        threshold: 4096,
        // Each piece takes a turn of the event loop, which is long on a busy server.
        zlibOptions: { level: 3, chunkSize: 128 * 1024 },
    });
    await app.register(appApi, { prefix: '/api', context });
    tileRoutes(app, context);
    await app.register(webApp, { root: context.settings.webRoot });
}

/** The whole HTTP server, not yet listening. */
export async function buildApp(context) {
    const app = Fastify({
        loggerInstance: context.log,
        // Addresses can hold a device's secret or a reset link, so requests are not logged.
        logController: new LogController({ disableRequestLogging: true }),
        childLoggerFactory: (log) => log,
        trustProxy: context.settings.trustProxy,
        bodyLimit: BODY_LIMIT,
        requestTimeout: 60000,
        return503OnClosing: false,
        onConstructorPoisoning: 'remove',
        onProtoPoisoning: 'remove',
    });
    const parseJson = app.getDefaultJsonParser('remove', 'remove');
    // Many clients name JSON on every request, with or without a body.
    app.addContentTypeParser('application/json', { parseAs: 'string' }, (request, body, done) =>
        body ? parseJson(request, body, done) : done(null),
    );
    app.setValidatorCompiler(validatorFor).setErrorHandler(answerError);
    app.setNotFoundHandler(() => {
        throw notFound();
    });
    drainOnClose(app, context.store.events);
    app.server.on('connection', noteNewcomer);
    await describeRoutes(app);
    await app.register(gatewayRoutes, { prefix: '/gateway', context });
    await app.register(forPeople, { context });
    return app;
}
