import swagger from '@fastify/swagger';
import { convertSchema } from '@sodaru/yup-to-json-schema';
import { VERSION } from '../version.js';

/** yup calls a field required when it may not be null, even if a default stands in for it. */
function toJsonSchema(schema) {
    const { type, properties, required = [] } = convertSchema(schema);
    return { type, properties, required: required.filter((name) => schema.fields[name].getDefault() === undefined) };
}

function transform({ schema = {}, url, route }) {
    const { body, querystring, ...notes } = schema;
    return {
        url,
        schema: {
            ...notes,
            ...route.config?.description,
            'x-needs': route.config?.needs,
            'x-across': route.config?.across,
            hide: !/^\/(api|gateway)\//.test(url),
            tags: [url.split('/')[url.startsWith('/api') ? 2 : 1]],
            security: route.config?.isPublic ? [] : [{ bearer: [] }],
            ...(body && { body: toJsonSchema(body) }),
            ...(querystring && { querystring: toJsonSchema(querystring) }),
        },
    };
}

export function describeRoutes(app) {
    return app.register(swagger, {
        openapi: {
            openapi: '3.1.0',
            info: { title: 'Vehicle Remote Start', version: VERSION },
            components: { securitySchemes: { bearer: { type: 'http', scheme: 'bearer' } } },
        },
        transform,
    });
}
