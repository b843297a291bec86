// A trip's route is what retention kept of its deleted points, followed by the points that are still stored.
import { isGap } from '#rules/meter.js';
import { isHarsh, lastKeyAt, pointKey } from '#rules/points.js';
import { followSpeeding } from '#rules/speeding.js';
import { readPoints } from '../points/points.js';

const KEPT_ROUTE = { table: 'keptRoutes', columns: ['id', 'vehicleId', 'points'], key: ['id'], update: ['points'] };

/** The fixes that were believed, the events, and how many fixes were not. */
export async function traceTrip(store, trip, upToKey = Infinity) {
    const kept = await store.db.selectFrom('keptRoutes').select('points').where('id', '=', trip.id).executeTakeFirst();
    const trace = kept ? JSON.parse(kept.points) : { route: [], markers: [], leftOut: 0 };
    const points = await readPoints(store, trip.vehicleId, {
        after: pointKey(trace.route.length ? trace.route.at(-1).ts + 1 : trip.startTs) - 1,
        upTo: Math.min(lastKeyAt(trip.lastTs), upToKey),
    });
    let stretch = null;
    for (const point of points) {
        const { ts, lat, lon, speedKph } = point;
        const previous = trace.route.at(-1);
        if (point.trusted)
            trace.route.push({ ts, lat, lon, speedKph, gap: Boolean(previous) && isGap(previous, point) });
        else if (lat != null) trace.leftOut += 1;
        const hadFired = stretch?.firedAt;
        stretch = followSpeeding(stretch, point);
        const place = trace.route.at(-1) ?? { lat: trip.startLat, lon: trip.startLon };
        const mark = (type) => trace.markers.push({ type, ts, speedKph, lat: place.lat, lon: place.lon });
        if (stretch?.firedAt && !hadFired) mark('speed');
        if (isHarsh(point)) mark(point.event);
    }
    return trace;
}

/** Saves what a trip's points up to a key show, before they are deleted. */
export async function keepRoute(tx, trip, upToKey) {
    const points = JSON.stringify(await traceTrip(tx, trip, upToKey));
    tx.put(KEPT_ROUTE, { id: trip.id, vehicleId: trip.vehicleId, points });
}

/** For a pruned trip that has been joined to a later one, and has taken its id. */
export const moveKeptRoute = (tx, fromId, toId) =>
    tx.db.updateTable('keptRoutes').set({ id: toId }).where('id', '=', fromId).execute();
