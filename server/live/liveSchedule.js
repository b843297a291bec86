// When each vehicle is next asked for its position, and until when. Its device's own wait for commands does the asking.
// A large fleet is asked a thousand times a second, so these rows are narrow, and requests are not stored.
import { isLiveDue, LIVE, nextLiveRequestAt } from '#rules/commands.js';

const SCHEDULE = {
    table: 'liveSchedules',
    columns: ['id', 'until', 'nextAt'],
    key: ['id'],
    update: ['until', 'nextAt'],
};
const REQUEST_PREFIX = 'live-';

export const isLiveRequest = (id) => id.startsWith(REQUEST_PREFIX);

export const putSchedule = (tx, schedule) => tx.put(SCHEDULE, schedule, schedule.id);

export function lockSchedules(tx, vehicleIds) {
    const query = tx.db.selectFrom('liveSchedules').selectAll().where(tx.anyOf('id', vehicleIds)).orderBy('id');
    return tx.locking(query, 'liveSchedules').execute();
}

async function claim(tx, vehicleIds) {
    const due = (await lockSchedules(tx, vehicleIds)).filter((schedule) => isLiveDue(schedule, tx.now));
    for (const schedule of due) putSchedule(tx, { ...schedule, nextAt: nextLiveRequestAt(schedule, tx.now) });
    const unclaimed = new Set(due.map(({ id }) => id));
    const request = { id: REQUEST_PREFIX + tx.now, type: 'locate', params: {}, expiresAt: tx.now + LIVE.interval };
    return vehicleIds.map((id) => (unclaimed.delete(id) ? request : null));
}

/** Takes each vehicle's due request, or null. Each goes to one caller, in one process. */
export const claimLiveRequests = (store, vehicleIds) => store.write((tx) => claim(tx, vehicleIds));
