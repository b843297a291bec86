import { createStreams } from './stream.js';

const EVENTS = { needs: 'see', across: true, exposeHeadRoute: false, schema: { summary: 'Server-sent events' } };

export const area = { routes: (api, context) => api.get('/events', EVENTS, createStreams(context)) };
