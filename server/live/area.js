import { ofUser } from '../access/subjects.js';
import { endLiveOutOfSight } from './live.js';
import { putSchedule } from './liveSchedule.js';
import { liveRoutes } from './routes.js';

export const area = {
    routes: liveRoutes,
    subjects: { live: ofUser('liveSessions') },
    hooks: {
        vehicleAdded: (tx, { id }) => putSchedule(tx, { id, until: 0, nextAt: 0 }),
        accessLost: endLiveOutOfSight,
    },
};
