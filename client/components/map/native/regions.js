// Between react-native-maps' regions and our views. A `frame` is the map's `{width, height, padding}`. Padding is worked
// into the region here, since `mapPadding` can crash Android and changes what each platform reports.
import { lonNear } from '#rules/geo.js';
import { project, unproject, worldWidth } from '../projection';
import { ZOOM } from '../tiles';

const LEAST_ROOM = 60;

export const toCoordinate = ({ lat, lon }) => ({ latitude: lat, longitude: lonNear(lon, 0) });
export const toPlace = ({ latitude, longitude }) => ({ lat: latitude, lon: longitude });

/** The region that puts a place in the middle of what the padding leaves free. */
export function regionAround(place, zoom, { width, height, padding }) {
    const point = project(place, zoom);
    const x = point.x + (padding.right - padding.left) / 2;
    const y = point.y + (padding.bottom - padding.top) / 2;
    const [top, bottom] = [unproject({ x, y: y - height / 2 }, zoom), unproject({ x, y: y + height / 2 }, zoom)];
    return {
        ...toCoordinate({ lat: (top.lat + bottom.lat) / 2, lon: top.lon }),
        latitudeDelta: top.lat - bottom.lat,
        longitudeDelta: Math.min(359, (360 * width) / worldWidth(zoom)),
    };
}

export function regionFitting({ west, south, east, north }, maxZoom, frame) {
    const { width, height, padding } = frame;
    const [from, to] = [project({ lat: north, lon: west }, 0), project({ lat: south, lon: east }, 0)];
    const across = Math.max(LEAST_ROOM, width - padding.left - padding.right) / Math.abs(to.x - from.x);
    const down = Math.max(LEAST_ROOM, height - padding.top - padding.bottom) / Math.abs(to.y - from.y);
    const zoom = Math.max(ZOOM.least, Math.min(maxZoom, Math.log2(Math.min(across, down))));
    return regionAround(unproject({ x: (from.x + to.x) / 2, y: (from.y + to.y) / 2 }, 0), zoom, frame);
}

export function viewOf({ latitude, longitude, latitudeDelta, longitudeDelta }, { width }) {
    // Android gives a negative span for a view across the antimeridian.
    const span = longitudeDelta < 0 ? longitudeDelta + 360 : longitudeDelta;
    return {
        west: longitude - span / 2,
        east: longitude + span / 2,
        south: latitude - latitudeDelta / 2,
        north: latitude + latitudeDelta / 2,
        // Rounded, so that a pan does not pass for a zoom.
        zoom: Number(Math.log2((360 * width) / (worldWidth(0) * span)).toFixed(2)),
    };
}
