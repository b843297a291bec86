import { countsAsStop } from '#rules/trips/stops.js';
import { landmarksAt, namePlaces } from '../landmarks/naming.js';
import { overlapping } from './overlap.js';

const FIELDS = ['vehicleId', 'startTs', 'endTs', 'lat', 'lon', 'idleSeconds'];

/** Every stored stop that reaches into the time, oldest first. `endTs` is null while the vehicle is still there. */
export async function stopsBetween(store, vehicleIds, { from, to }) {
    const stops = await overlapping(store, 'stops', vehicleIds, { from, to }).select(FIELDS).execute();
    return stops.filter(({ endTs }) => endTs === null || endTs > from);
}

/** Leaves out the short stops that lie in no landmark, and gives the rest their `landmarkId` and, if asked, `place`. */
export async function countedStops(context, stops, { withPlaces }) {
    const landmarks = stops.length ? await landmarksAt(context.store, stops) : [];
    const counted = stops
        .map((stop, index) => ({ ...stop, landmarkId: landmarks[index]?.id ?? null }))
        .filter((stop) => stop.joined || countsAsStop(stop, stop.landmarkId !== null, context.store.now));
    if (!withPlaces) return counted;
    const places = await namePlaces(context, counted);
    return counted.map((stop, index) => ({ ...stop, place: places[index] }));
}
