import { isUnderWay } from '#rules/trips.js';
import { newestFirst } from '../db/paging.js';
import { withinDays } from './totals.js';
import { traceTrip } from './tracing.js';

/** Adds `startPlace` and `endPlace` to stored trips. */
export async function withPlaces(places, trips) {
    // A trip usually starts where the last one ended, so each place is named once.
    const ends = new Map();
    const keyOf = (lat, lon) => {
        const key = `${lat} ${lon}`;
        if (lat != null) ends.set(key, { lat, lon });
        return key;
    };
    const keys = trips.map((trip) => [keyOf(trip.startLat, trip.startLon), keyOf(trip.endLat, trip.endLon)]);
    const names = await places.describe([...ends.values()]);
    const nameOf = new Map([...ends.keys()].map((key, index) => [key, names[index]]));
    return trips.map((trip, index) => {
        const [startPlace, endPlace] = keys[index].map((key) => nameOf.get(key) ?? null);
        return Object.assign({ startPlace, endPlace }, trip);
    });
}

export function toTrip(row, now) {
    const { key, closed, ...trip } = row;
    const underWay = isUnderWay(row, now);
    return { ...trip, endTs: underWay ? null : row.lastTs, underWay, estimated: Boolean(row.estimated) };
}

/** A range of times takes every trip that overlaps it, whole. */
export async function listTrips({ store, places }, vehicleId, { from, to, fromDay, toDay, ...page }) {
    const all = store.db.selectFrom('trips').where('vehicleId', '=', vehicleId);
    let query = withinDays(all.selectAll(), fromDay, toDay);
    if (to != null) query = query.where('startTs', '<=', to);
    if (from != null) {
        const straddling = await all
            .select('startTs')
            .where('startTs', '<', from)
            .orderBy('startTs', 'desc')
            .limit(1)
            .executeTakeFirst();
        query = query.where('startTs', '>=', straddling?.startTs ?? from).where('lastTs', '>=', from);
    }
    const rows = await newestFirst(query, ['startTs', 'id'], page).execute();
    return (await withPlaces(places, rows)).map((row) => toTrip(row, store.now));
}

export async function getTrip({ store, places }, row) {
    const [trip] = await withPlaces(places, [row]);
    return { ...toTrip(trip, store.now), ...(await traceTrip(store, row)) };
}
