// A status at a past time is what the rule for the present makes of the last points before it.
import { applyPoint, movePin, setAlarm, settle, UNKNOWN_STATUS } from '#rules/status.js';
import { SILENCE } from '#rules/trips/hops.js';
import { inChunks } from '../chunks.js';
import { groupBy } from '../groupBy.js';
import { lastPointsAt, readPoints } from '../points/points.js';
import { stopsBetween } from './stops.js';

const VEHICLES_AT_ONCE = 50;
const POINTS_TO_SEARCH = 4;
const SHOWN = [
    'fixAt',
    'lat',
    'lon',
    'accuracyM',
    'speedKph',
    'speedAt',
    'heading',
    'engine',
    'alarm',
    'updatedAt',
    'online',
    'stoppedAt',
];

const byVehicle = (records) => groupBy(records, ({ vehicleId }) => vehicleId);

async function fixBefore(store, { vehicleId, key }) {
    const points = await readPoints(store, vehicleId, { upTo: key - 1, limit: POINTS_TO_SEARCH, newestFirst: true });
    return points.find(({ trusted }) => trusted) ?? null;
}

/** A confirmed disarm ends an alarm, though no point may say so. */
async function lastDisarmAt({ db }, vehicleId, time) {
    const disarms = db.selectFrom('commands').where('vehicleId', '=', vehicleId).where('type', '=', 'disarm');
    const confirmed = disarms.where('state', '=', 'acknowledged').where('ackAt', '<=', time);
    return (await confirmed.select((eb) => eb.fn.max('ackAt').as('at')).executeTakeFirst()).at;
}

async function statusOf(store, fix, others, stop, time) {
    const draft = { status: { ...UNKNOWN_STATUS }, asOf: {} };
    const { status } = draft;
    const previous = time - fix.ts < SILENCE ? await fixBefore(store, fix) : null;
    const points = [fix, ...[previous, ...others].filter((point) => point && point.key !== fix.key)];
    for (const point of points.sort((a, b) => a.key - b.key)) {
        if (point === fix) movePin(draft, fix, previous);
        applyPoint(draft, point);
    }
    const disarmAt = status.alarm === 'triggered' ? await lastDisarmAt(store, fix.vehicleId, time) : null;
    if (disarmAt !== null) setAlarm(draft, 'disarmed', disarmAt);
    status.updatedAt = points.at(-1).ts;
    settle(status, time);
    if (stop && status.stoppedAt !== null) status.stoppedAt = stop.startTs;
    return { vehicleId: fix.vehicleId, ...Object.fromEntries(SHOWN.map((field) => [field, status[field]])) };
}

async function readStatuses(store, ids, time) {
    const others = [];
    for (const field of ['ts', 'engine', 'alarm']) others.push(...(await lastPointsAt(store, ids, time, field)));
    const [othersOf, stopsOf] = [others, await stopsBetween(store, ids, { from: time, to: time })].map(byVehicle);
    const statuses = [];
    for (const fix of await lastPointsAt(store, ids, time, 'trusted'))
        statuses.push(await statusOf(store, fix, othersOf.get(fix.vehicleId), stopsOf.get(fix.vehicleId)?.[0], time));
    return statuses;
}

/** Each vehicle's status at a time. Vehicles that had no believed fix yet are left out. */
export const statusesAt = (store, vehicleIds, time) =>
    inChunks(vehicleIds, (ids) => readStatuses(store, ids, time), VEHICLES_AT_ONCE);
