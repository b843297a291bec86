const EARTH_RADIUS_KM = 6371.0088;
const RADIANS = Math.PI / 180;

/** Haversine distance on the mean Earth radius. */
export function distanceKm(a, b) {
    const north = Math.sin(((b.lat - a.lat) * RADIANS) / 2);
    const east = Math.sin(((b.lon - a.lon) * RADIANS) / 2);
    const chord = north * north + Math.cos(a.lat * RADIANS) * Math.cos(b.lat * RADIANS) * east * east;
    return 2 * EARTH_RADIUS_KM * Math.asin(Math.min(1, Math.sqrt(chord)));
}

/** Degrees clockwise from north, at `a` towards `b`. */
export function bearing(a, b) {
    const [from, to, apart] = [a.lat * RADIANS, b.lat * RADIANS, (b.lon - a.lon) * RADIANS];
    const east = Math.sin(apart) * Math.cos(to);
    const north = Math.cos(from) * Math.sin(to) - Math.sin(from) * Math.cos(to) * Math.cos(apart);
    return (Math.atan2(east, north) / RADIANS + 360) % 360;
}

/** The copy of `lon` that lies within half a turn of `near`. */
export const lonNear = (lon, near) => lon + 360 * Math.round((near - lon) / 360);

/** The place `km` away along a heading; exact enough for a few kilometres. */
export function offset(from, km, heading) {
    const degrees = km / EARTH_RADIUS_KM / RADIANS;
    const east = (degrees * Math.sin(heading * RADIANS)) / Math.cos(from.lat * RADIANS);
    return { lat: from.lat + degrees * Math.cos(heading * RADIANS), lon: lonNear(from.lon + east, 0) };
}

/** The narrowest box around the places. `east` passes 180 when the box spans the antimeridian. */
export function boundsOf(places) {
    if (places.length === 0) return null;
    const lons = Float64Array.from(places, (place) => lonNear(place.lon, 0)).sort();
    const lats = Float64Array.from(places, (place) => place.lat).sort();
    let [west, east] = [lons[0], lons.at(-1)];
    for (let i = 1; i < lons.length; i++) {
        if (lons[i - 1] + 360 - lons[i] < east - west) [west, east] = [lons[i], lons[i - 1] + 360];
    }
    return { west, south: lats[0], east, north: lats.at(-1) };
}

/** To seven decimals, about a centimetre, which is how positions are stored. */
export const roundDegrees = (degrees) => (degrees == null ? null : Math.round(degrees * 1e7) / 1e7 || 0);
