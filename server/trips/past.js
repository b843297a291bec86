// A status at a past time is what the rule for the present makes of the last points before it.
import { applyPoint, hasHeardOf, movePin, setAlarm, settle, UNKNOWN_STATUS } from '#rules/status.js';
import { SILENCE } from '#rules/trips/hops.js';
import { inChunks } from '../chunks.js';
import { groupBy } from '../groupBy.js';
import { lastPointsAt, pointHas, readPoints, runsUpTo } from '../points/points.js';
import { getNews } from '../state/queries.js';
import { stopsBetween } from './stops.js';

const VEHICLES_AT_ONCE = 100;
const POINTS_TO_SEARCH = 4;
const POINTS_AT_HAND = 6;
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

async function fixBefore(store, { vehicleId, key }, run) {
    const isBelieved = ({ trusted }) => trusted;
    const atHand = run.filter((point) => point.key < key).slice(-POINTS_TO_SEARCH);
    const range = { upTo: key - 1, limit: POINTS_TO_SEARCH, newestFirst: true };
    return atHand.findLast(isBelieved) ?? (await readPoints(store, vehicleId, range)).find(isBelieved) ?? null;
}

/** A confirmed disarm ends an alarm, though no point may say so. */
async function lastDisarmAt({ db }, vehicleId, time) {
    const disarms = db.selectFrom('commands').where('vehicleId', '=', vehicleId).where('type', '=', 'disarm');
    const confirmed = disarms.where('state', '=', 'acknowledged').where('ackAt', '<=', time);
    return (await confirmed.select((eb) => eb.fn.max('ackAt').as('at')).executeTakeFirst()).at;
}

async function statusOf(store, { run, last }, stop, time) {
    const { trusted: fix, engine, alarm } = last;
    const draft = { status: { ...UNKNOWN_STATUS }, asOf: {} };
    const { status } = draft;
    const previous = time - fix.ts < SILENCE ? await fixBefore(store, fix, run) : null;
    const points = [fix, ...[previous, run.at(-1), engine, alarm].filter((point) => point && point.key !== fix.key)];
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

/** Each vehicle's `run` of points up to a time, and its `last` point that is `trusted`, or tells its `engine` or `alarm`. */
async function lastNews(store, vehicleIds, time) {
    const news = new Map();
    for (const [id, run] of await runsUpTo(store, vehicleIds, time, POINTS_AT_HAND)) {
        const lastWith = (field) => run.findLast((point) => pointHas(point, field));
        news.set(id, {
            run,
            last: { trusted: lastWith('trusted'), engine: lastWith('engine'), alarm: lastWith('alarm') },
        });
    }
    // A search for what a device never reports would go through its whole history.
    const heard = await getNews(store, [...news.keys()]);
    for (const field of ['trusted', 'engine', 'alarm']) {
        const isSought = ({ id, asOf }) =>
            !news.get(id).last[field] && (field === 'trusted' || hasHeardOf(asOf, field));
        const ids = heard.filter(isSought).map(({ id }) => id);
        for (const point of ids.length ? await lastPointsAt(store, ids, time, field) : [])
            news.get(point.vehicleId).last[field] = point;
    }
    return news;
}

async function readStatuses(store, ids, time) {
    const stopsOf = groupBy(await stopsBetween(store, ids, { from: time, to: time }), ({ vehicleId }) => vehicleId);
    const statuses = [];
    for (const [id, news] of await lastNews(store, ids, time))
        if (news.last.trusted) statuses.push(await statusOf(store, news, stopsOf.get(id)?.[0], time));
    return statuses;
}

/** Each vehicle's status at a time. Vehicles that had no believed fix yet are left out. */
export const statusesAt = (store, vehicleIds, time) =>
    inChunks(vehicleIds, (ids) => readStatuses(store, ids, time), VEHICLES_AT_ONCE);
