import { SECOND } from '#rules/time.js';
import { ofVehicle } from '../access/subjects.js';
import { beginChore } from './chores.js';
import { choreRunner, currentMemo, noteNewDevice, requestRebuild } from './rebuild.js';
import { applyRetention } from './retention.js';
import { tripRoutes } from './routes.js';
import { endSilentTrips } from './silence.js';

export const area = {
    routes: tripRoutes,
    subjects: { trips: ofVehicle('trips') },
    hooks: {
        // A guess is made in a commit that hundreds of devices share.
        deviceKindChanged: (tx, vehicle, { isKindGuessed }) => requestRebuild(tx, vehicle, { canWait: isKindGuessed }),
        deviceReplaced: noteNewDevice,
        async timeZoneChanged(tx, vehicle) {
            currentMemo(tx, vehicle);
            await beginChore(tx, vehicle, { kind: 'redate', afterKey: 0 });
        },
    },
    jobs: ({ store }, signal) => [
        { name: 'rebuild', every: SECOND, run: choreRunner(store, signal) },
        { name: 'silent trips', every: 20 * SECOND, run: () => endSilentTrips(store) },
    ],
    async upkeep({ store, settings: { retentionDays } }, { signal }) {
        if (retentionDays) await applyRetention(store, retentionDays, signal);
    },
};
