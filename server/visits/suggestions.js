// Places where vehicles often stop and that no landmark names yet.
import { distanceKm } from '#rules/geo.js';
import { LANDMARK_RADIUS_M } from '#rules/landmarks.js';
import { DAY } from '#rules/time.js';
import { visibleVehicles } from '../access/sight.js';
import { inChunks } from '../chunks.js';
import { landmarksAt } from '../landmarks/naming.js';
import { createGrid } from '../places/grid.js';
import { groupBy } from '../groupBy.js';
import { sumVisits, visitFinder } from './visits.js';

const SAMPLE = { vehicles: 100, stops: 4000, days: 90 };
const LEAST_DAYS = 3;
const MOST_CANDIDATES = 400;
const MOST_SUGGESTIONS = 5;
const BLOCKS = createGrid(1000);
const RADIUS_M = LANDMARK_RADIUS_M.usual;

const isWithin = (metres, a, b) => distanceKm(a, b) * 1000 <= metres;
const mean = (stops, axis) => Number((stops.reduce((sum, stop) => sum + stop[axis], 0) / stops.length).toFixed(6));
const middleOf = (stops) => ({ lat: mean(stops, 'lat'), lon: mean(stops, 'lon') });

async function recentStops(store, user, accountId) {
    const vehicles = await visibleVehicles(store, user)
        .select('vehicles.id')
        .where('vehicles.accountId', '=', accountId)
        .where((eb) =>
            eb.exists(
                eb
                    .selectFrom('stops')
                    .select('key')
                    .whereRef('vehicleId', '=', 'vehicles.id')
                    .where('endTs', 'is not', null),
            ),
        )
        .orderBy('vehicles.id')
        .limit(SAMPLE.vehicles)
        .execute();
    const latestOf = ({ id }) =>
        store.db
            .selectFrom('stops')
            .select(['startTs', 'lat', 'lon'])
            .where('vehicleId', '=', id)
            .orderBy('key', 'desc')
            .limit(Math.floor(SAMPLE.stops / vehicles.length))
            .execute();
    const stops = await inChunks(vehicles, async (some) => (await Promise.all(some.map(latestOf))).flat(), 20);
    return stops.filter(({ startTs }) => startTs > store.now - SAMPLE.days * DAY);
}

/** Gathers stops around the busiest blocks, so that a place on the line between two blocks is found whole. */
function frequentSpots(stops) {
    const byBlock = groupBy(stops, BLOCKS.cellAt);
    const taken = new Set();
    const isFree = (stop) => !taken.has(stop);
    const spots = [];
    for (const block of [...byBlock.values()].sort((a, b) => b.length - a.length).slice(0, MOST_CANDIDATES)) {
        if (!block.some(isFree)) continue;
        const middle = middleOf(block.filter(isFree));
        const near = BLOCKS.cellsAround(middle, RADIUS_M).flatMap((cell) => byBlock.get(cell) ?? []);
        const gathered = near.filter((stop) => isFree(stop) && isWithin(RADIUS_M, middle, stop));
        for (const stop of gathered) taken.add(stop);
        const days = new Set(gathered.map(({ startTs }) => Math.floor(startTs / DAY)));
        if (days.size >= LEAST_DAYS) spots.push({ ...middleOf(gathered), stops: gathered.length });
    }
    return spots.sort((a, b) => b.stops - a.stops);
}

export async function suggestLandmarks({ store, places }, user, accountId) {
    const spots = frequentSpots(await recentStops(store, user, accountId));
    const named = await inChunks(spots, (some) =>
        landmarksAt(
            store,
            some.map((spot) => ({ ...spot, accountId })),
        ),
    );
    const circles = spots
        .filter((_, index) => !named[index])
        .slice(0, MOST_SUGGESTIONS)
        .map(({ lat, lon }) => ({ lat, lon, radiusM: RADIUS_M }));
    const [visitsTo, described] = [await visitFinder(store, user, accountId), await places.describe(circles)];
    const sums = await inChunks(circles, ([circle]) => sumVisits(store, visitsTo(circle)), 1);
    return circles
        .map((circle, index) => ({ ...circle, place: described[index], ...sums[index] }))
        .sort((a, b) => b.visits - a.visits);
}
