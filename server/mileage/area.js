import { mileageRoutes } from './routes.js';

export const area = { routes: mileageRoutes };
