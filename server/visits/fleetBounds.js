import { sql } from 'kysely';
import { distanceKm } from '#rules/geo.js';
import { inChunks } from '../chunks.js';
import { isPosition } from '../places/coordinates.js';
import { getStatuses } from '../state/queries.js';
import { boundsAround, mergeOverlapping, union } from '../streets/bounds.js';

// The box around a longer trip would be mostly country that nobody drove through.
const LONGEST_COVERED_KM = 100;

function boundsOfTrip({ startLat, startLon, endLat, endLon }, km) {
    const ends = [
        { lat: startLat, lon: startLon },
        { lat: endLat, lon: endLon },
    ].filter(isPosition);
    const around = ends.map((end) => boundsAround(end, km)).filter(Boolean);
    return around.length === 2 && distanceKm(...ends) <= LONGEST_COVERED_KM ? [union(...around)] : around;
}

/** Separate bounds that reach `km` beyond every vehicle and both ends of every trip. */
export async function fleetBounds(store, km) {
    const roughly = (column) => sql`round(${sql.ref(column)} * 1000) / 1000`.as(column);
    const trips = await store.db
        .selectFrom('trips')
        .select(['startLat', 'startLon', 'endLat', 'endLon'].map(roughly))
        .distinct()
        .execute();
    const ids = (await store.db.selectFrom('vehicles').select('id').execute()).map(({ id }) => id);
    const statuses = await inChunks(ids, (chunk) => getStatuses(store, chunk));
    return mergeOverlapping([
        ...statuses
            .filter(isPosition)
            .map((status) => boundsAround(status, km))
            .filter(Boolean),
        ...trips.flatMap((trip) => boundsOfTrip(trip, km)),
    ]);
}
