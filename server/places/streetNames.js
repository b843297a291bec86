import { LRUCache } from 'lru-cache';
import { boxAround, metresPerUnit, project, tileKey, tilesUnder } from '../streets/mercator.js';
import { isNamedRoad, isSuburb, readFeatures } from '../streets/vectorTile.js';
import { createPacer } from './pacer.js';

export const SUBURB_REACH_KM = 2;

// Each zoom is the lowest at which a Protomaps file carries all of those names.
const STREETS = { layer: 'roads', includes: isNamedRoad, zoom: 14, reachM: 100, cacheBytes: 12e6 };
const SUBURBS = { layer: 'places', includes: isSuburb, zoom: 13, reachM: SUBURB_REACH_KM * 1000, cacheBytes: 1e6 };

const BYTES_PER_SEGMENT = 32;
const BYTES_PER_TILE = 500;

/** A tile's named features as flat segments (x1, y1, x2, y2, in tile widths). A point is a segment of no length. */
async function readSegments(tile, { layer, includes }) {
    const pacer = createPacer();
    const ends = [];
    const names = [];
    const features = tile ? readFeatures(tile, layer, 1, includes) : [];
    for (const { props, geom } of features) {
        for (const line of geom) {
            for (let i = 0; i < Math.max(1, line.length - 1); i++) {
                const to = line[i + 1] ?? line[i];
                ends.push(line[i].x, line[i].y, to.x, to.y);
                names.push(props.name);
            }
        }
        if (pacer.due()) await pacer.rest();
    }
    return { ends: Float32Array.from(ends), names };
}

function closerSegment({ ends, names }, x, y, best) {
    let { name, squared } = best;
    for (let i = 0; i < ends.length; i += 4) {
        const offsetX = x - ends[i];
        const offsetY = y - ends[i + 1];
        const runX = ends[i + 2] - ends[i];
        const runY = ends[i + 3] - ends[i + 1];
        const along = Math.max(0, Math.min(1, (offsetX * runX + offsetY * runY) / (runX * runX + runY * runY || 1)));
        const candidate = (offsetX - along * runX) ** 2 + (offsetY - along * runY) ** 2;
        if (candidate < squared) {
            squared = candidate;
            name = names[i / 4];
        }
    }
    return { name, squared };
}

function nearestNameFinder(file, wanted) {
    const zoom = Math.min(wanted.zoom, file.maxZoom);
    const cache = new LRUCache({
        maxSize: wanted.cacheBytes,
        sizeCalculation: ({ names }) => BYTES_PER_TILE + names.length * BYTES_PER_SEGMENT,
        ignoreFetchAbort: true,
        fetchMethod: async (_key, _stale, { context }) => readSegments(await file.tile(context), wanted),
    });
    return async (point) => {
        const position = project(point, 2 ** zoom);
        const reach = wanted.reachM / metresPerUnit(point.lat, 2 ** zoom);
        let best = { name: undefined, squared: reach ** 2 };
        for (const tile of tilesUnder(boxAround(position, reach), zoom, 1)) {
            const segments = cache.get(tileKey(tile)) ?? (await cache.fetch(tileKey(tile), { context: tile }));
            best = closerSegment(segments, position.x - tile.x, position.y - tile.y, best);
        }
        return best.name;
    };
}

/** Names the street and suburb of positions inside a source of streets. */
export const createStreetNames = (source) => ({
    nearestStreet: nearestNameFinder(source, STREETS),
    nearestSuburb: nearestNameFinder(source, SUBURBS),
});
