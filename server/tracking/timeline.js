import { isStop, partsOf, shareDistance, summaryOf } from '#rules/timeline.js';
import { thinRoute } from '#rules/trips/routes.js';
import { dayRange } from '#rules/time.js';
import { groupBy } from '../groupBy.js';
import { daysOf } from '../trips/day.js';
import { traceTrips } from '../trips/tracing.js';

const MOST_FIXES = 6000;

const toPart = ({ entry, ...part }) => (isStop(part) ? { ...part, idleSeconds: entry.idleSeconds } : part);

function dayOf(vehicle, date, entries, now) {
    const range = dayRange(date, vehicle.timeZone);
    const parts = partsOf(entries.get(vehicle.id), now);
    return { vehicleId: vehicle.id, startTs: range.from, endTs: range.to, ...summaryOf(parts, range), parts };
}

/** Each vehicle's day in outline: its totals, and the times of its parts. */
export async function outlinesOf(context, vehicleIds, date) {
    const { db, anyOf, now } = context.store;
    const vehicles = await db
        .selectFrom('vehicles')
        .select(['id', 'timeZone'])
        .where(anyOf('id', vehicleIds))
        .orderBy('id')
        .execute();
    const entries = await daysOf(context, vehicles, date, { withPlaces: false });
    return vehicles.map((vehicle) => {
        const day = dayOf(vehicle, date, entries, now);
        return { ...day, parts: day.parts.map(toPart) };
    });
}

/** With the fix on either side, so that the legs of a route leave no hole. */
function during(route, { startTs, endTs }) {
    const before = route.findLastIndex(({ ts }) => ts <= startTs);
    const after = route.findIndex(({ ts }) => ts >= endTs);
    return route.slice(Math.max(0, before), after < 0 ? route.length : after + 1);
}

function withRoutes(trip, route, legs) {
    const routes = legs.map((leg) => during(route, leg));
    const distances = shareDistance(trip.distanceKm, routes);
    return legs.map((leg, index) => ({
        ...toPart(leg),
        tripId: trip.id,
        source: trip.source,
        estimated: trip.estimated,
        distanceKm: trip.distanceUnknown ? null : distances[index],
        route: routes[index],
    }));
}

async function tracedLegs(store, legs) {
    const legsByTrip = groupBy(legs, ({ entry }) => entry);
    const traces = await traceTrips(store, [...legsByTrip.keys()]);
    const traced = [...legsByTrip].flatMap(([trip, own], index) => withRoutes(trip, traces[index].route, own));
    const share = MOST_FIXES / traced.reduce((count, { route }) => count + route.length, 0);
    if (share >= 1) return traced;
    return traced.map((leg) => ({ ...leg, route: thinRoute(leg.route, Math.ceil(leg.route.length * share) + 2) }));
}

/** One vehicle's day in full: its stops numbered and named, and its drives with their routes. */
export async function timelineOf(context, vehicle, date) {
    const { store } = context;
    const day = dayOf(vehicle, date, await daysOf(context, [vehicle], date), store.now);
    const stops = day.parts.filter(isStop).map((part, index) => {
        const { lat, lon, place, landmarkId } = part.entry;
        return { ...toPart(part), number: index + 1, lat, lon, place, landmarkId };
    });
    const legs = day.parts.filter((part) => !isStop(part));
    return { ...day, parts: [...stops, ...(await tracedLegs(store, legs))].sort((a, b) => a.startTs - b.startTs) };
}
