// Puts the trips of a stretch of time together again from the stored legs and people's seams. It reads no points.
import { pointKey } from '#rules/points.js';
import { legsOpenSince, unsettledOf } from '#rules/trips/fold.js';
import { SHORTEST_STOP } from '#rules/trips/stops.js';
import { tailOf, tripsOf } from '#rules/trips/trips.js';
import { tripsMemo } from './memo.js';
import { keyOf } from './records.js';
import { DERIVED_SOURCES, outlineOf, replaceTrips } from './tripRows.js';

const AT_ONCE = 100;
const FIRST_MARGIN = 8;

const legsOf = ({ db }, id) => db.selectFrom('legs').selectAll().where('vehicleId', '=', id);
const rowsOf = ({ db }, id) =>
    db
        .selectFrom('trips')
        .select(['id', 'startTs', 'lastTs'])
        .where('vehicleId', '=', id)
        .where('source', 'in', DERIVED_SOURCES);

export const seamsOf = ({ db }, vehicleId, fromTs, toTs) =>
    db
        .selectFrom('corrections')
        .selectAll()
        .where('vehicleId', '=', vehicleId)
        .where('kind', 'in', ['join', 'split'])
        .where('lastTs', '>=', fromTs)
        .where('startTs', '<=', toTs)
        .execute();

/** The records that start within a time, and `margin` more on each side. Nothing is missing from `first` to `last`. */
async function readAround(query, { fromTs, toTs }, margin) {
    const [fromKey, untilKey] = [pointKey(fromTs), pointKey(toTs + 1)];
    const before = await query.where('key', '<', fromKey).orderBy('key', 'desc').limit(margin).execute();
    const within = await query.where('key', '>=', fromKey).where('key', '<', untilKey).orderBy('key').execute();
    const after = await query.where('key', '>=', untilKey).orderBy('key').limit(margin).execute();
    return {
        first: before.length === margin ? before.at(-1).startTs : -Infinity,
        last: after.length === margin ? after.at(-1).startTs : Infinity,
        records: [...before.reverse(), ...within, ...after],
    };
}

/** Widens a stretch until no span reaches into it, or ends so near that the two could be one trip. */
function widened({ fromTs, toTs }, spans) {
    const near = spans.filter((span) => span.startTs <= toTs + SHORTEST_STOP && span.lastTs >= fromTs - SHORTEST_STOP);
    const wider = {
        fromTs: Math.min(fromTs, ...near.map(({ startTs }) => startTs)),
        toTs: Math.max(toTs, ...near.map(({ lastTs }) => lastTs)),
    };
    return wider.fromTs === fromTs && wider.toTs === toTs ? wider : widened(wider, spans);
}

/** All that the next in-order point may change. It is retold whole or not at all. */
function liveSpanOf({ fold, tail, trips }, unsettled) {
    const spans = [...tail, ...trips, ...unsettled];
    return {
        startTs: Math.min(legsOpenSince(fold) || Infinity, ...spans.map(({ startTs }) => startTs)),
        lastTs: Math.max(fold.track.lastTs, ...spans.map(({ lastTs }) => lastTs)),
    };
}

/** The whole trips around a stretch, as they are stored and as the legs now have them. */
async function readWhole(tx, vehicle, stretch, unsettled, margin = FIRST_MARGIN) {
    const legs = await readAround(legsOf(tx, vehicle.id), stretch, margin);
    const rows = await readAround(rowsOf(tx, vehicle.id), stretch, margin);
    const known = legs.last === Infinity ? [...legs.records, ...unsettled] : legs.records;
    const seams = await seamsOf(tx, vehicle.id, Math.max(0, legs.first), Math.min(legs.last, Number.MAX_SAFE_INTEGER));
    const trips = tripsOf(known, seams);
    const live = liveSpanOf(tripsMemo(vehicle), unsettled);
    const { fromTs, toTs } = widened(stretch, [...trips, ...rows.records, ...seams, live]);
    if (fromTs <= Math.max(legs.first, rows.first) || toTs >= Math.min(legs.last, rows.last))
        return readWhole(tx, vehicle, stretch, unsettled, 4 * margin);

    const isWithin = ({ startTs }) => startTs >= fromTs && startTs <= toTs;
    return {
        fromTs,
        trips: trips.filter(isWithin),
        ids: rows.records.filter(isWithin).map(({ id }) => id),
        liveLegs: isWithin(live) ? legs.records.filter(isWithin) : null,
    };
}

async function endOfPage(tx, vehicleId, { fromTs, toTs }) {
    let endTs = toTs;
    for (const query of [legsOf(tx, vehicleId), rowsOf(tx, vehicleId)]) {
        const page = query.where('key', '>=', pointKey(fromTs)).where('key', '<', pointKey(toTs)).orderBy('key');
        endTs = Math.min(endTs, (await page.limit(1).offset(AT_ONCE).executeTakeFirst())?.startTs ?? toTs);
    }
    return endTs;
}

/**
 * Retells a page of the trips from `fromTs` to `toTs`. Returns their `rows`, the earliest time that they touch as
 * `sinceTs`, and the stretch that is `left`, or null.
 */
export async function retell(tx, vehicle, stretch) {
    const memo = tripsMemo(vehicle);
    const unsettled = unsettledOf(memo.fold).legs;
    const toTs = await endOfPage(tx, vehicle.id, stretch);
    const { fromTs, trips, ids, liveLegs } = await readWhole(tx, vehicle, { ...stretch, toTs }, unsettled);
    const rows = await replaceTrips(tx, vehicle, ids, trips);
    if (liveLegs) {
        memo.tail = tailOf(liveLegs.map(({ vehicleId, key, ...leg }) => leg));
        rememberTrips(memo, unsettled, rows);
    }
    return { rows, sinceTs: fromTs, left: toTs < stretch.toTs ? { fromTs: toTs + 1, toTs: stretch.toTs } : null };
}

/** Notes which of the stored `rows` the memo's tail and the unsettled legs make up. */
export function rememberTrips(memo, unsettled, rows) {
    const keys = [...memo.tail, ...unsettled].map(keyOf);
    memo.trips = rows.filter((row) => keys.includes(keyOf(row))).map(outlineOf);
}
