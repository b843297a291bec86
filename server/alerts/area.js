import { ofVehicle } from '../access/subjects.js';
import { raiseAlerts } from './raise.js';
import { alertRoutes } from './routes.js';
import { putAlarmRule } from './setup.js';
import { setupRoutes } from './setupRoutes.js';

export const area = {
    routes: (api, context) => [alertRoutes, setupRoutes].forEach((routes) => routes(api, context)),
    subjects: { alerts: ofVehicle('alerts'), rules: ofVehicle('alertRules'), geofences: ofVehicle('geofences') },
    hooks: { vehicleAdded: putAlarmRule, alertsFound: raiseAlerts },
};
