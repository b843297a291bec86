import { DAY } from '#rules/time.js';
import { ofVehicle } from '../access/subjects.js';
import { pruneOldPoints } from './retention.js';
import { tripRoutes } from './routes.js';
import { redateTrips } from './totals.js';

export const area = {
    routes: tripRoutes,
    subjects: { trips: ofVehicle('trips') },
    hooks: { timeZoneChanged: (tx, { id, timeZone }) => redateTrips(tx, id, timeZone) },
    async daily({ store, settings: { retentionDays } }, { signal }) {
        if (retentionDays) await pruneOldPoints(store, store.now - retentionDays * DAY, signal);
    },
};
