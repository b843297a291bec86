// A trip's route is what retention kept of its deleted points, followed by the points that are still stored.
import { lastKeyAt, pointKey } from '#rules/points.js';
import { fromStart, MOST_ROUTE_FIXES, thinRoute, tracePoints } from '#rules/trips/routes.js';
import { nextStep } from '../chunks.js';
import { unpackBlock } from '../points/block.js';
import { readPoints } from '../points/points.js';

const PAGE = 2000;

/** Whole routes are stored for imported trips, by their id, and for those that version 0.2.0 pruned. */
async function storedTrace({ db }, trip, hasPoints) {
    const routes = db.selectFrom('keptRoutes').select('points').where('vehicleId', '=', trip.vehicleId);
    const own = hasPoints
        ? routes.where('startTs', '>=', trip.startTs).where('startTs', '<', trip.lastTs).orderBy('startTs')
        : routes.where('id', '=', trip.id);
    const parts = (await own.execute()).map(({ points }) => JSON.parse(points));
    return {
        route: parts.flatMap(({ route }) => route),
        markers: parts.flatMap(({ markers }) => markers),
        leftOut: parts.reduce((count, { leftOut }) => count + leftOut, 0),
    };
}

async function* pagesOf(store, vehicleId, after, upTo) {
    const kept = store.db.selectFrom('keptPoints').selectAll().where('vehicleId', '=', vehicleId).orderBy('key');
    for (let key = after; key < upTo;) {
        const block = await kept.where('key', '>', key).limit(1).executeTakeFirst();
        if (!block) break;
        yield unpackBlock(block).filter((point) => point.key > after && point.key <= upTo);
        ({ key } = block);
    }
    for (let key = after; key < upTo;) {
        const page = await readPoints(store, vehicleId, { after: key, upTo, limit: PAGE });
        yield page;
        key = page.length < PAGE ? upTo : page.at(-1).key;
    }
}

/** The believed fixes, thinned if they are many, the events, and how many fixes were not believed. */
export async function traceTrip(store, trip) {
    const start = { ts: trip.startTs, lat: trip.startLat, lon: trip.startLon, speedKph: 0, gap: false };
    const hasPoints = trip.source === 'tracked' || trip.source === 'walk';
    const trace = await storedTrace(store, trip, hasPoints);
    if (trip.source === 'gap')
        trace.route.push(start, { ts: trip.lastTs, lat: trip.endLat, lon: trip.endLon, speedKph: 0, gap: true });
    if (!hasPoints) return trace;

    const after = pointKey(trace.route.length ? trace.route.at(-1).ts + 1 : trip.startTs) - 1;
    let speeding = null;
    for await (const page of pagesOf(store, trip.vehicleId, after, lastKeyAt(trip.lastTs))) {
        speeding = tracePoints(trace, page, start, speeding);
        trace.route = thinRoute(trace.route, 2 * MOST_ROUTE_FIXES);
        await nextStep();
    }
    return { ...trace, route: thinRoute(fromStart(trace.route, start)) };
}
