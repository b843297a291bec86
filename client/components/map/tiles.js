import { lonNear } from '#rules/geo.js';
import { serverUrl, useSession } from '@/services/session';

export const ZOOM = { least: 2, town: 12, street: 15, closest: 18 };
export const GLIDE_MS = 1200;
export const TILE_PIXELS = 512;
export const PIN_SIDE = 44;
export const WHOLE_WORLD = { west: -130, south: -40, east: 60, north: 62 };

/** The server's own tiles: nothing is requested from a map provider. Null until the server has described them. */
export function useTiles() {
    const map = useSession((state) => state.config?.map);
    return map ? { ...map, url: `${serverUrl()}/tiles/{z}/{x}/{y}?v=${map.version}` } : null;
}

/** Whether any part of the bounds has streets. */
export function hasStreetsIn(tiles, bounds) {
    const areas = tiles?.streets?.areas ?? [];
    return areas.some(([west, south, east, north]) => {
        const middle = (bounds.west + bounds.east) / 2;
        const turn = lonNear(middle, (west + east) / 2) - middle;
        return (
            bounds.west + turn <= east && bounds.east + turn >= west && bounds.south <= north && bounds.north >= south
        );
    });
}

export const hasStreetsAt = (tiles, { lat, lon }) =>
    hasStreetsIn(tiles, { west: lon, south: lat, east: lon, north: lat });
