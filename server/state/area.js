import { SECOND } from '#rules/time.js';
import { watchClock } from './clock.js';
import { purgeRetired } from './purge.js';
import { statusSettler } from './settling.js';

export const area = {
    jobs: ({ store }) => [
        { name: 'status', every: 5 * SECOND, run: statusSettler(store) },
        { name: 'clock', every: SECOND, run: () => watchClock(store) },
    ],
    upkeep: ({ store }) => purgeRetired(store),
};
