const RADIANS = Math.PI / 180;
const MAX_LATITUDE = 85.0511287798;
const EQUATOR_M = 40_075_017;

/** Web Mercator position on a square world `size` units wide, with the origin at its north-west corner. */
export function project({ lat, lon }, size) {
    const latitude = Math.max(-MAX_LATITUDE, Math.min(MAX_LATITUDE, lat)) * RADIANS;
    return { x: (lon / 360 + 0.5) * size, y: (0.5 - Math.asinh(Math.tan(latitude)) / (2 * Math.PI)) * size };
}

export function unproject({ x, y }, size) {
    return { lat: Math.atan(Math.sinh(Math.PI * (1 - (2 * y) / size))) / RADIANS, lon: (x / size - 0.5) * 360 };
}

export function projectBounds([west, south, east, north], size) {
    const topLeft = project({ lat: north, lon: west }, size);
    const bottomRight = project({ lat: south, lon: east }, size);
    return { minX: topLeft.x, minY: topLeft.y, maxX: bottomRight.x, maxY: bottomRight.y };
}

export const metresPerUnit = (lat, size) => (EQUATOR_M * Math.cos(lat * RADIANS)) / size;

export const boxAround = ({ x, y }, halfWidth, halfHeight = halfWidth) => ({
    minX: x - halfWidth,
    minY: y - halfHeight,
    maxX: x + halfWidth,
    maxY: y + halfHeight,
});

export const tileBox = ({ x, y }, size) => ({
    minX: x * size,
    minY: y * size,
    maxX: (x + 1) * size,
    maxY: (y + 1) * size,
});

export const grow = (box, margin) => ({
    minX: box.minX - margin,
    minY: box.minY - margin,
    maxX: box.maxX + margin,
    maxY: box.maxY + margin,
});

export const overlaps = (a, b) => a.minX < b.maxX && b.minX < a.maxX && a.minY < b.maxY && b.minY < a.maxY;

export const encloses = (outer, inner) =>
    outer.minX <= inner.minX && outer.maxX >= inner.maxX && outer.minY <= inner.minY && outer.maxY >= inner.maxY;

export const contains = (box, { x, y }) => x >= box.minX && x < box.maxX && y >= box.minY && y < box.maxY;

/** The tiles of zoom `z`, each `size` units wide, that a box touches. */
export function tilesUnder(box, z, size) {
    const index = (position) => Math.max(0, Math.min(2 ** z - 1, Math.floor(position / size)));
    const tiles = [];
    for (let x = index(box.minX); x <= index(box.maxX); x++) {
        for (let y = index(box.minY); y <= index(box.maxY); y++) tiles.push({ z, x, y });
    }
    return tiles;
}

export const tileKey = ({ z, x, y }) => `${z}/${x}/${y}`;

export const tilesWithin = (bounds, z) => tilesUnder(projectBounds(bounds, 2 ** z), z, 1);

export function countTiles(bounds, z) {
    const { minX, minY, maxX, maxY } = projectBounds(bounds, 2 ** z);
    return Math.ceil(maxX - minX) * Math.ceil(maxY - minY);
}
