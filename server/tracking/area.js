import { trackingRoutes } from './routes.js';

export const area = { routes: trackingRoutes };
