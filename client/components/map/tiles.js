import { lonNear } from '#rules/geo.js';
import { serverUrl, useSession } from '@/services/session';

export const ZOOM = { least: 2, town: 12, street: 15, closest: 18 };
export const GLIDE_MS = 1200;
export const WHOLE_WORLD = { west: -130, south: -40, east: 60, north: 62 };

/** The server's own tiles: nothing is requested from a map provider. Null until the server has described them. */
export function useTiles() {
    const map = useSession((state) => state.config?.map);
    return map ? { ...map, url: `${serverUrl()}/tiles/{z}/{x}/{y}?v=${map.version}` } : null;
}

export function hasStreetsAt(tiles, { lat, lon }) {
    const [west, south, east, north] = tiles?.streets?.bounds ?? [];
    return lonNear(lon, 0) >= west && lonNear(lon, 0) <= east && lat >= south && lat <= north;
}
