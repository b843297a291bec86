// A trip's route is what retention kept of its deleted points, followed by the points that are still stored.
import { lastKeyAt, pointKey } from '#rules/points.js';
import { fromStart, MOST_ROUTE_FIXES, thinRoute, tracePoints } from '#rules/trips/routes.js';
import { nextStep } from '../chunks.js';
import { unpackBlock } from '../points/block.js';
import { readPoints } from '../points/points.js';

const PAGE = 2000;

const hasPoints = ({ source }) => source === 'tracked' || source === 'walk';

/** Whole routes are stored for imported trips, by their id, and by their time for those that version 0.2.0 pruned. */
function storedRoutes({ db, anyOf }, trips) {
    const ids = trips.map(({ id }) => id);
    const until = Math.max(...trips.map(({ lastTs }) => lastTs));
    return db
        .selectFrom('keptRoutes')
        .select(['id', 'startTs', 'points'])
        .where('vehicleId', '=', trips[0].vehicleId)
        .where((eb) => eb.or([anyOf('id', ids), eb.between('startTs', trips[0].startTs, until)]))
        .orderBy('startTs')
        .execute();
}

/** What is known of a trip's trace before its points are read, and the keys of those points. */
function beginTracing(trip, stored) {
    const start = { ts: trip.startTs, lat: trip.startLat, lon: trip.startLon, speedKph: 0, gap: false };
    const isOwn = ({ id, startTs }) =>
        hasPoints(trip) ? startTs >= trip.startTs && startTs < trip.lastTs : id === trip.id;
    const parts = stored.filter(isOwn).map(({ points }) => JSON.parse(points));
    const trace = {
        route: parts.flatMap(({ route }) => route),
        markers: parts.flatMap(({ markers }) => markers),
        leftOut: parts.reduce((count, { leftOut }) => count + leftOut, 0),
    };
    if (trip.source === 'gap')
        trace.route.push(start, { ts: trip.lastTs, lat: trip.endLat, lon: trip.endLon, speedKph: 0, gap: true });
    const after = pointKey(trace.route.length ? trace.route.at(-1).ts + 1 : trip.startTs) - 1;
    return { trip, start, trace, speeding: null, after, upTo: lastKeyAt(trip.lastTs) };
}

/** A page may hold many trips. Each begins no earlier than its first trip, so long stops are skipped. */
async function* pagesOf(store, vehicleId, ranges) {
    const upTo = Math.max(0, ...ranges.map((range) => range.upTo));
    const resume = (key) => Math.max(key, ranges.find((range) => range.upTo > key).after);
    const kept = store.db.selectFrom('keptPoints').selectAll().where('vehicleId', '=', vehicleId).orderBy('key');
    for (let key = 0; key < upTo;) {
        const block = await kept.where('key', '>', resume(key)).limit(1).executeTakeFirst();
        if (!block) break;
        yield unpackBlock(block);
        ({ key } = block);
    }
    for (let key = 0; key < upTo;) {
        const page = await readPoints(store, vehicleId, { after: resume(key), upTo, limit: PAGE });
        yield page;
        key = page.length < PAGE ? upTo : page.at(-1).key;
    }
}

/**
 * For each of one vehicle's trips, given oldest first: the believed fixes, thinned if they are many, the events, and
 * how many fixes were not believed.
 */
export async function traceTrips(store, trips) {
    if (trips.length === 0) return [];
    const stored = await storedRoutes(store, trips);
    const tracings = trips.map((trip) => beginTracing(trip, stored));
    const recorded = tracings.filter(({ trip }) => hasPoints(trip));
    for await (const page of pagesOf(store, trips[0].vehicleId, recorded)) {
        for (const tracing of recorded) {
            const { trace, start, after, upTo } = tracing;
            const own = page.filter(({ key }) => key > after && key <= upTo);
            tracing.speeding = tracePoints(trace, own, start, tracing.speeding);
            trace.route = thinRoute(trace.route, 2 * MOST_ROUTE_FIXES);
        }
        await nextStep();
    }
    for (const { trace, start } of recorded) trace.route = thinRoute(fromStart(trace.route, start));
    return tracings.map(({ trace }) => trace);
}
