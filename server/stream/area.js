import { flag, shape } from '#rules/schemas/fields.js';
import { createStreams } from './stream.js';

const EVENTS = {
    needs: 'see',
    across: true,
    exposeHeadRoute: false,
    schema: { querystring: shape({ compact: flag('compact') }), summary: 'Server-sent events' },
};

export const area = { routes: (api, context) => api.get('/events', EVENTS, createStreams(context)) };
