// Web Mercator, in the points of a screen: at zoom 0 the world is 256 wide.
import { lonNear } from '#rules/geo.js';

const RADIANS = Math.PI / 180;
const EQUATOR_M = 40075017;
const FURTHEST_LAT = 85.05;

export const worldWidth = (zoom) => 256 * 2 ** zoom;

export function project({ lat, lon }, zoom) {
    const north = Math.asinh(Math.tan(Math.max(-FURTHEST_LAT, Math.min(FURTHEST_LAT, lat)) * RADIANS));
    return { x: (lon / 360) * worldWidth(zoom), y: (-north / (2 * Math.PI)) * worldWidth(zoom) };
}

export function unproject({ x, y }, zoom) {
    const north = (-y / worldWidth(zoom)) * 2 * Math.PI;
    return { lat: Math.atan(Math.sinh(north)) / RADIANS, lon: (x / worldWidth(zoom)) * 360 };
}

export const metresPerPoint = (lat, zoom) => (EQUATOR_M * Math.cos(lat * RADIANS)) / worldWidth(zoom);

export const middleOf = ({ west, south, east, north }) => ({ lat: (south + north) / 2, lon: (west + east) / 2 });

/** Projects a place on the copy of the world that the view shows. */
export const pointIn = (view, { lat, lon }) => project({ lat, lon: lonNear(lon, middleOf(view).lon) }, view.zoom);

export function contains({ west, south, east, north }, { lat, lon }) {
    const near = lonNear(lon, (west + east) / 2);
    return lat >= south && lat <= north && near >= west && near <= east;
}

/** The bounds with a `share` of their size added on each side. */
export function widened({ west, south, east, north }, share) {
    const [across, up] = [(east - west) * share, (north - south) * share];
    return { west: west - across, south: south - up, east: east + across, north: north + up };
}
