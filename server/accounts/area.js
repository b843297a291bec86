import { accountRoutes } from './routes.js';

export const area = { routes: accountRoutes };
