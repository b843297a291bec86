// Gathers trips into routes: those between the same two places, in either direction.
import { distanceKm } from './geo.js';

export const MOST_ROUTES = 100;
// Two trips may be one errand, there and back.
const HABIT_FROM_TRIPS = 3;
/** How far apart two parking spots may be and still be one place, where no landmark says. */
const PLACE_RADIUS_M = 200;
// Wider than that radius up to latitude 79, so a place is found in its own cell or a neighbour.
const CELL_DEGREES = 0.01;
const NEIGHBOURS = [0, -1, 1].flatMap((row) => [0, -1, 1].map((column) => [row, column]));

/** Returns a function that gives the same circle for positions near the first one that it saw there. */
function createSpots() {
    const cells = new Map();
    return function spotAt({ lat, lon }) {
        const [row, column] = [lat, lon].map((degrees) => Math.floor(degrees / CELL_DEGREES));
        const isNear = (spot) => distanceKm(spot, { lat, lon }) * 1000 <= PLACE_RADIUS_M;
        for (const [down, across] of NEIGHBOURS) {
            const known = cells.get(`${row + down} ${column + across}`)?.find(isNear);
            if (known) return known;
        }
        const spot = { lat, lon, radiusM: PLACE_RADIUS_M };
        cells.set(`${row} ${column}`, [...(cells.get(`${row} ${column}`) ?? []), spot]);
        return spot;
    };
}

const keyOf = (place) => place.landmarkId ?? (place.lat == null ? `"${place.name}"` : `${place.lat},${place.lon}`);

/** Each trip is added with the landmarks, if any, at its two ends. */
export function createRouteFinder() {
    const spotAt = createSpots();
    const routes = new Map();

    function placeOf(lat, lon, typedName, landmark) {
        if (lat == null) return { name: typedName ?? null };
        if (!landmark) return spotAt({ lat, lon });
        const { id, name, radiusM } = landmark;
        return { landmarkId: id, name, lat: landmark.lat, lon: landmark.lon, radiusM };
    }

    function add(trip, startLandmark, endLandmark) {
        const from = placeOf(trip.startLat, trip.startLon, trip.startName, startLandmark);
        const to = placeOf(trip.distanceUnknown ? null : trip.endLat, trip.endLon, trip.endName, endLandmark);
        const key = [trip.accountId, ...[keyOf(from), keyOf(to)].sort()].join(' ');
        if (!routes.has(key)) routes.set(key, { from, to, bothWays: false, distanceKm: 0, trips: [] });
        const route = routes.get(key);
        route.bothWays ||= keyOf(from) !== keyOf(route.from);
        route.distanceKm += trip.distanceKm;
        route.trips.push(trip);
    }

    /** The routes that clear the most trips come first. Each runs the way that its first trip did. */
    const list = () =>
        [...routes.values()].sort((a, b) => b.trips.length - a.trips.length || b.distanceKm - a.distanceKm);

    return { add, list };
}

/** Whether a route of the queue is worth a rule. */
export const isHabit = ({ from, to, tripIds }) =>
    tripIds.length >= HABIT_FROM_TRIPS && from.lat != null && to.lat != null;
