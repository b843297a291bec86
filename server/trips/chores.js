// Deriving that is too long for one transaction. It waits in the vehicle's memo, and is done a short step at a time.
import { tsOfKey } from '#rules/points.js';
import { legsOpenSince } from '#rules/trips/fold.js';
import { refold } from './checkpoints.js';
import { tripsMemo } from './memo.js';
import { retell } from './retell.js';
import { redateTrips } from './totals.js';

const POINTS_PER_STEP = 800;
export const WAITING_VEHICLE = { table: 'rebuilds', columns: ['id', 'askedAt'], key: ['id'], update: ['askedAt'] };

/** The time whose trips a refold may have changed. */
export const stretchOf = ({ start, end }) => ({ fromTs: legsOpenSince(start), toTs: tsOfKey(end.key) });

// Each takes one step, and returns the chore that is left, or null.
const STEPS = {
    async refold(tx, vehicle, chore) {
        const done = await refold(tx, vehicle, chore, POINTS_PER_STEP);
        const { fromTs, toTs } = stretchOf(done);
        const sinceTs = Math.min(fromTs, chore.sinceTs ?? Infinity);
        // Trips stay as they were until all of their legs are new.
        return done.isDone
            ? { kind: 'retell', fromTs: sinceTs, toTs }
            : { ...chore, fromKey: done.end.key + 1, sinceTs };
    },
    async retell(tx, vehicle, { fromTs, toTs }) {
        const done = await retell(tx, vehicle, { fromTs, toTs });
        await tx.callAreas('distanceChanged', vehicle, done.sinceTs, { isQuiet: true });
        return done.left && { kind: 'retell', ...done.left };
    },
    async redate(tx, vehicle, chore) {
        const afterKey = await redateTrips(tx, vehicle, chore.afterKey);
        return afterKey && { kind: 'redate', afterKey };
    },
};

export function leaveChore(tx, vehicle, chore) {
    tripsMemo(vehicle).chores.push(chore);
    tx.put(WAITING_VEHICLE, { id: vehicle.id, askedAt: tx.now }, vehicle.id);
}

/** Takes one step of a chore, and one of any that it leads to, which finishes a small one. Returns what is left. */
async function advance(tx, vehicle, chore) {
    const left = await STEPS[chore.kind](tx, vehicle, chore);
    return left && left.kind !== chore.kind ? advance(tx, vehicle, left) : left;
}

export async function beginChore(tx, vehicle, chore) {
    const left = await advance(tx, vehicle, chore);
    if (left) leaveChore(tx, vehicle, left);
}

/** Takes one step of the vehicle's chores. Returns whether any are left. */
export async function doChore(tx, vehicle) {
    const { chores } = tripsMemo(vehicle);
    const left = chores.length > 0 && (await advance(tx, vehicle, chores.shift()));
    if (left) chores.unshift(left);
    if (chores.length === 0) await tx.db.deleteFrom('rebuilds').where('id', '=', vehicle.id).execute();
    return chores.length > 0;
}
