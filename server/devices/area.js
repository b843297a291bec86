import { deviceRoutes } from './routes.js';

export const area = { routes: deviceRoutes };
