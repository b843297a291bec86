import { fromGeojsonVt } from '@maplibre/vt-pbf';
import GeoJSONVT from 'geojson-vt';
import { tilesWithin } from './mercator.js';

export const feature = (type, coordinates, properties) => ({
    type: 'Feature',
    properties,
    geometry: { type, coordinates },
});

/** Cuts `layers`, lists of GeoJSON features by name, into the vector tiles `{z, x, y, bytes}` of one zoom. */
export function cutTiles(layers, bounds, z) {
    const indexes = Object.entries(layers).map(([name, features]) => [
        name,
        new GeoJSONVT({ type: 'FeatureCollection', features }, { maxZoom: z, indexMaxZoom: 0, tolerance: 0 }),
    ]);
    return tilesWithin(bounds, z).map(({ x, y }) => {
        const cut = indexes.map(([name, index]) => [name, index.getTile(z, x, y)]).filter(([, tile]) => tile);
        return { z, x, y, bytes: fromGeojsonVt(Object.fromEntries(cut)) };
    });
}
