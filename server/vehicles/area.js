import { aVehicle } from '../access/subjects.js';
import { vehicleRoutes } from './routes.js';

export const area = { routes: vehicleRoutes, subjects: { vehicles: aVehicle } };
