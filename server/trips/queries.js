import { isUnderWay } from '#rules/trips/trips.js';
import { newestFirst } from '../db/paging.js';
import { namePlaces } from '../landmarks/naming.js';
import { tripsBetween } from './overlap.js';
import { neighbourOf, pausesIn } from './seams.js';
import { countedStops } from './stops.js';
import { withinDays } from './totals.js';
import { traceTrips } from './tracing.js';

/** Adds `startPlace` and `endPlace` to stored trips. A name that a person typed comes first. */
export async function withPlaces(context, trips) {
    // A trip usually starts where the last one ended, so each place is named once.
    const ends = new Map();
    const keyOf = (vehicleId, lat, lon) => {
        const key = `${vehicleId} ${lat} ${lon}`;
        if (lat != null) ends.set(key, { vehicleId, lat, lon });
        return key;
    };
    const keys = trips.map(({ vehicleId, startLat, startLon, endLat, endLon }) => [
        keyOf(vehicleId, startLat, startLon),
        keyOf(vehicleId, endLat, endLon),
    ]);
    const places = await namePlaces(context, [...ends.values()]);
    const placeOf = new Map([...ends.keys()].map((key, index) => [key, places[index]]));
    const named = (key, name) => (name ? { ...placeOf.get(key), name } : (placeOf.get(key) ?? null));
    return trips.map((trip, index) => {
        const [start, end] = keys[index];
        return Object.assign({ startPlace: named(start, trip.startName), endPlace: named(end, trip.endName) }, trip);
    });
}

export function toTrip(row, now) {
    const { key, closed, choice, ...trip } = row;
    const underWay = isUnderWay(row, now);
    return {
        ...trip,
        endTs: underWay ? null : row.lastTs,
        underWay,
        estimated: Boolean(row.estimated),
        excluded: Boolean(row.excluded),
        distanceUnknown: Boolean(row.distanceUnknown),
    };
}

/** A range of times takes every trip that overlaps it, whole. */
export async function listTrips(context, vehicleId, { from, to, fromDay, toDay, include, ...page }) {
    const { store } = context;
    let query = withinDays(store.db.selectFrom('trips').selectAll().where('vehicleId', '=', vehicleId), fromDay, toDay);
    if (include !== 'all') query = query.where('excluded', '=', 0);
    if (to != null) query = query.where('startTs', '<=', to);
    if (from != null) {
        const straddling = await tripsBetween(store, [vehicleId], { from, to: from }).executeTakeFirst();
        query = query.where('startTs', '>=', straddling?.startTs ?? from).where('lastTs', '>=', from);
    }
    const rows = await newestFirst(query, ['startTs', 'id'], page).execute();
    return (await withPlaces(context, rows)).map((row) => toTrip(row, store.now));
}

/** Where a trip can be split, and what it can be joined to. */
async function seamsAround(context, trip) {
    const { store } = context;
    return {
        stops: await countedStops(context, await pausesIn(store, trip), { withPlaces: true }),
        previousId: (await neighbourOf(store, trip, 'previous'))?.id ?? null,
        nextId: (await neighbourOf(store, trip, 'next'))?.id ?? null,
    };
}

export async function getTrip(context, row) {
    const [trip] = await withPlaces(context, [row]);
    const { store } = context;
    const [trace] = await traceTrips(store, [row]);
    return { ...toTrip(trip, store.now), ...trace, ...(await seamsAround(context, row)) };
}
