import { MINUTE } from '#rules/time.js';
import { changeFleet } from './change.js';

// A change is known minutes before it is due. An index would find them at once, but would cost every report a page.
const LOOK_AHEAD = MINUTE;

/** Returns the job that saves and announces what time alone has changed: devices gone offline, and runs that are over. */
export function statusSettler(store) {
    let [coming, knownUntil] = [[], 0];
    return async () => {
        const { now } = store;
        if (now >= knownUntil || now < knownUntil - LOOK_AHEAD) {
            const query = store.db.selectFrom('vehicleStates').select(['id', 'changesAt']);
            coming = await query.where('changesAt', '<=', now + LOOK_AHEAD).execute();
            knownUntil = now + LOOK_AHEAD;
        }
        const due = coming.filter(({ changesAt }) => changesAt <= now).map(({ id }) => id);
        await changeFleet(store, due, () => {});
        coming = coming.filter(({ changesAt }) => changesAt > now);
    };
}
