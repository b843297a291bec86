import { ofAccount } from '../access/subjects.js';
import { sendReminders } from './reminders.js';
import { loanRoutes } from './routes.js';
import { keepFinancedVehicle, objectToDisable, queueStarterCommand } from './starter.js';

export const area = {
    routes: loanRoutes,
    subjects: { loans: ofAccount('loans', 'orgId') },
    hooks: {
        vehicleDeleting: keepFinancedVehicle,
        starterCommandAsked: queueStarterCommand,
        disableLeaving: objectToDisable,
    },
    daily: ({ store }, options) => sendReminders(store, options),
};
