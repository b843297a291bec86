// Bounds are [west, south, east, north], and stop at the edges of the tiled world.
const WORLD = [-180, -85, 180, 85];
const KM_PER_DEGREE = 111.195;

const combine = (a, b, low, high) => [low(a[0], b[0]), low(a[1], b[1]), high(a[2], b[2]), high(a[3], b[3])];

export const union = (a, b) => combine(a, b, Math.min, Math.max);

/** What two bounds share, or null. */
export function intersection(a, b) {
    const [west, south, east, north] = combine(a, b, Math.max, Math.min);
    return west < east && south < north ? [west, south, east, north] : null;
}

/** Null beyond the latitudes that tiles cover. */
export function boundsAround({ lat, lon }, km) {
    const north = km / KM_PER_DEGREE;
    const east = north / Math.cos((lat * Math.PI) / 180);
    return intersection([lon - east, lat - north, lon + east, lat + north], WORLD);
}

export const centerOf = ([west, south, east, north]) => ({ lat: (south + north) / 2, lon: (west + east) / 2 });

export const covers = ([west, south, east, north], { lat, lon }) =>
    lon >= west && lon <= east && lat >= south && lat <= north && Math.abs(lat) < 85;

/** Joins those that overlap, until none do. */
export function mergeOverlapping(allBounds) {
    const merged = [];
    for (let bounds of allBounds) {
        for (;;) {
            const index = merged.findIndex((other) => intersection(other, bounds));
            if (index < 0) break;
            bounds = union(bounds, merged.splice(index, 1)[0]);
        }
        merged.push(bounds);
    }
    return merged;
}
