import { LRUCache } from 'lru-cache';
import { tileBox, tileKey } from '../streets/mercator.js';
import { readFeatures } from '../streets/vectorTile.js';

export const TILE_POINTS = 256;

// Vector tiles are made to be shown 512 points wide.
const SHEET_POINTS = 512;
const CACHED_VERTICES = 120_000;
const FEATURE_COST_IN_VERTICES = 8;

export const worldPoints = (zoom) => TILE_POINTS * 2 ** zoom;

/** The zoom of the vector tiles that a map zoom is drawn from, and how many points wide each is shown. */
export function sheetGrid(source, zoom) {
    const z = Math.max(0, Math.min(zoom - 1, source.maxZoom));
    return { z, size: worldPoints(zoom) / 2 ** z };
}

function countVertices({ layers }) {
    let count = 100;
    for (const features of layers?.values() ?? []) {
        for (const { geom } of features)
            count += geom.reduce((sum, part) => sum + part.length, FEATURE_COST_IN_VERTICES);
    }
    return count;
}

/**
 * A sheet is the vector tile under a map tile, decoded and placed in world points, as protomaps-leaflet's painter
 * takes it. The returned function resolves to null where the source has no tile.
 */
export function createSheetReader(source, rules) {
    const layerNames = [...new Set(rules.map((rule) => rule.dataLayer))];
    const cache = new LRUCache({
        maxSize: CACHED_VERTICES,
        sizeCalculation: countVertices,
        ignoreFetchAbort: true,
        async fetchMethod(_key, _stale, { context }) {
            const tile = await source.tile(context);
            const decode = (name) => [name, [...readFeatures(tile, name, SHEET_POINTS)]];
            return { layers: tile && new Map(layerNames.map(decode)) };
        },
    });

    return async function sheetUnder(mapTile) {
        const { z, size } = sheetGrid(source, mapTile.z);
        const index = (position) => Math.floor((position * TILE_POINTS) / size);
        const dataTile = { z, x: index(mapTile.x), y: index(mapTile.y) };
        const { layers } = await cache.fetch(tileKey(dataTile), { context: dataTile });
        if (!layers) return null;
        const box = tileBox(dataTile, size);
        const origin = { x: box.minX, y: box.minY };
        return { z: mapTile.z, dataTile, data: layers, box, origin, dim: size, scale: size / SHEET_POINTS };
    };
}
