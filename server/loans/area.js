import { ofAccount } from '../access/subjects.js';
import { billAndRemind } from './calendar.js';
import { aPayment } from './queries.js';
import { REMINDER_COMPOSERS } from './reminders.js';
import { loanRoutes } from './routes.js';
import { keepFinancedVehicle, logReplacedDevice, objectToDisable, queueStarterCommand } from './starter.js';

export const area = {
    routes: loanRoutes,
    subjects: { loans: ofAccount('loans', 'orgId'), payments: aPayment },
    hooks: {
        vehicleDeleting: keepFinancedVehicle,
        deviceReplaced: logReplacedDevice,
        starterCommandAsked: queueStarterCommand,
        disableLeaving: objectToDisable,
    },
    composers: REMINDER_COMPOSERS,
    daily: ({ store }, options) => billAndRemind(store, options),
};
