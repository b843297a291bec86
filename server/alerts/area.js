import { SECOND } from '#rules/time.js';
import { ofVehicle } from '../access/subjects.js';
import { forgetEngine } from './followers.js';
import { geofenceRoutes } from './geofenceRoutes.js';
import { inboxRoutes } from './inboxRoutes.js';
import { alertsMemo } from './memo.js';
import { composeAlertMessage } from './messages.js';
import { anAlert } from './queries.js';
import { raiseAlerts } from './raise.js';
import { ruleRoutes } from './ruleRoutes.js';
import { putAlarmRule } from './rules.js';
import { checkSilences } from './silences.js';

export const area = {
    routes: (api, context) => [inboxRoutes, ruleRoutes, geofenceRoutes].forEach((routes) => routes(api, context)),
    subjects: { alerts: anAlert, rules: ofVehicle('alertRules'), geofences: ofVehicle('geofences') },
    hooks: {
        vehicleAdded: putAlarmRule,
        alertsFound: raiseAlerts,
        deviceReplaced: (tx, vehicle) => forgetEngine(alertsMemo(vehicle)),
    },
    composers: { alert: composeAlertMessage },
    jobs: ({ store }) => [{ name: 'silences', every: 2 * SECOND, run: () => checkSilences(store) }],
};
