import { ofAccount } from '../access/subjects.js';
import { forgetOldMarkings } from './marking/undo.js';
import { markingRoutes } from './marking/routes.js';
import { ruleRoutes } from './marking/ruleRoutes.js';
import { dropVehicleFromRules, markEndedTrips } from './marking/rules.js';
import { reconcilingRoutes } from './reconciling.js';
import { reportRoutes } from './reportRoutes.js';
import { rateRoutes } from './tax/rates.js';
import { taxRoutes } from './tax/routes.js';

const ROUTES = [markingRoutes, ruleRoutes, reportRoutes, reconcilingRoutes, rateRoutes, taxRoutes];

export const area = {
    routes: (api, context) => ROUTES.forEach((routes) => routes(api, context)),
    subjects: { 'mark-rules': ofAccount('markRules'), 'mileage-rates': ofAccount('mileageRates') },
    hooks: { tripsEnded: markEndedTrips, vehicleDeleting: dropVehicleFromRules },
    daily: ({ store }) => forgetOldMarkings(store),
};
