import { around } from 'geokdbush';
import KDBush from 'kdbush';
import { LRUCache } from 'lru-cache';
import { bearing, distanceKm } from '#rules/geo.js';

const TOWNS_COMPARED = 4;
const CITY_POPULATION = 200_000;
// A square of about 200 m is named after one town.
const SQUARES_A_DEGREE = 500;
const MOST_SQUARES = 20000;

/** How much farther than a village a town may be and still name a position: 1 at 1,000 people, 4 at a million. */
const pull = (population) => (Math.max(population, 1000) / 1000) ** 0.2;

export const seenFrom = (town, point) => ({
    town: town.name,
    region: town.region,
    distanceKm: Math.round(distanceKm(town, point) * 100) / 100,
    bearing: Math.round(bearing(town, point)) % 360,
});

/** Finds the gazetteer's towns by position. Only the numbers are held in memory, about 3.5 MB. */
export function loadTownIndex(db) {
    const readArray = db.prepare('select bytes from arrays where name = ?').pluck();
    const bytes = (name) => new Uint8Array(readArray.get(name)).buffer;
    const index = KDBush.from(bytes('index'));
    const lats = new Float32Array(bytes('lat'));
    const lons = new Float32Array(bytes('lon'));
    const populations = new Uint32Array(bytes('population'));
    const districts = new Uint8Array(bytes('district'));
    const labelZooms = new Uint8Array(bytes('labelZoom'));
    const readName = db.prepare('select name, region from towns where id = ?');
    const readTown = db.prepare('select name, population, lat, lon, district from towns where id = ?');
    const positionOf = (id) => ({ lat: lats[id], lon: lons[id] });
    const isTown = (id) => districts[id] === 0;

    // A city's own outskirts hide it from a search for the nearest few towns. Cities have the lowest ids.
    const cities = new KDBush(
        populations.findIndex((population) => population < CITY_POPULATION),
        8,
    );
    for (let id = 0; id < cities.numItems; id++) cities.add(lons[id], lats[id]);
    cities.finish();
    const closest = (among, { lon, lat }, count) => around(among, lon, lat, count, Infinity, isTown);

    function townNaming(point) {
        let best = { score: Infinity };
        for (const id of [...closest(index, point, TOWNS_COMPARED), ...closest(cities, point, 1)]) {
            const score = distanceKm(positionOf(id), point) / pull(populations[id]);
            if (score < best.score) best = { id, score };
        }
        return { ...readName.get(best.id), ...positionOf(best.id) };
    }
    // A fleet keeps coming back to the same places, though never to the very same position.
    const townOfSquare = new LRUCache({
        max: MOST_SQUARES,
        memoMethod: (key, stale, { context }) => townNaming(context),
    });

    return {
        nearest(point) {
            const [north, east] = [point.lat, point.lon].map((degrees) => Math.round(degrees * SQUARES_A_DEGREE));
            const context = { lat: north / SQUARES_A_DEGREE, lon: east / SQUARES_A_DEGREE };
            return seenFrom(townOfSquare.memo(north * 360 * SQUARES_A_DEGREE + east, { context }), point);
        },

        labelledWithin([west, south, east, north], zoom) {
            return index
                .range(west, south, east, north)
                .filter((id) => labelZooms[id] <= zoom)
                .map((id) => readTown.get(id));
        },
    };
}
