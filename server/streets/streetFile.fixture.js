// A small made-up town as a Protomaps file, for tests.
import { writeFile } from 'node:fs/promises';
import Pbf from 'pbf';
import { zxyToTileId } from 'pmtiles';
import { cutTiles, feature } from './cutTiles.js';

const MAX_ZOOM = 15;
const HEADER_BYTES = 127;
const [WEST, SOUTH, EAST, NORTH] = [-100.03, 40.0, -99.99, 40.03];

export const TOWN_BOUNDS = [WEST, SOUTH, EAST, NORTH];

/** East-west streets by latitude, and north-south avenues by longitude. */
export const STREETS = { 'Alder Street': 40.005, 'Birch Street': 40.015, 'Cedar Street': 40.025 };
export const AVENUES = { 'First Avenue': -100.025, 'Second Avenue': -100.01, 'Third Avenue': -99.995 };

/** The longitudes of the houses that stand just north of Birch Street. */
export const HOUSES = { 10: -100.006, '12A;12B': -100.005, '20-24': -100.003, 50: -100 };
export const HOUSES_LAT = STREETS['Birch Street'] + 0.0002;

// prettier-ignore
const LAYERS = {
    earth: [feature('Polygon', [[[-101, 39], [-99, 39], [-99, 41], [-101, 41], [-101, 39]]], { kind: 'earth' })],
    places: [feature('Point', [-100.02, 40.01], { kind: 'neighbourhood', name: 'Old Mill', min_zoom: 13 })],
    buildings: Object.entries(HOUSES).map(([number, lon]) => feature('Point', [lon, HOUSES_LAT], { kind: 'address', addr_housenumber: number })),
    pois: [
        feature('Point', [-100.012, 40.006], { kind: 'bakery', name: 'Crumb & Crust' }),
        feature('Point', [-100.012, 40.0051], { kind: 'bus_stop', name: 'Crumb Corner' }),
    ],
    roads: [
        ...Object.entries(STREETS).map(([name, lat]) =>
            feature('LineString', [[-100.025, lat], [-99.995, lat]], { name, kind: 'minor_road', kind_detail: 'residential' })),
        ...Object.entries(AVENUES).map(([name, lon]) =>
            feature('LineString', [[lon, 40.005], [lon, 40.025]], { name, kind: 'major_road', kind_detail: 'primary' })),
        feature('LineString', [[-100.025, 40.01], [-100.01, 40.01]], { name: 'Mill Walk', kind: 'path', kind_detail: 'footway' }),
    ],
};

const allTiles = () =>
    Array.from({ length: MAX_ZOOM + 1 }, (_, z) => cutTiles(LAYERS, TOWN_BOUNDS, z))
        .flat()
        .map(({ z, x, y, bytes }) => ({ id: zxyToTileId(z, x, y), bytes }))
        .sort((a, b) => a.id - b.id);

// The layouts below are those of the PMTiles version 3 specification.
function directoryOf(tiles, { runLength = 1, tileSpacing }) {
    const ids = tiles.map(({ id }, i) => id - (tiles[i - 1]?.id ?? 0));
    const runLengths = tiles.map(() => runLength);
    const lengths = tiles.map(({ bytes }) => bytes.length);
    const offsets = tiles.map((_, i) => 1 + i * tileSpacing);
    const directory = new Pbf();
    for (const number of [tiles.length, ...ids, ...runLengths, ...lengths, ...offsets]) directory.writeVarint(number);
    return directory.finish();
}

function headerOf(sections) {
    const header = Buffer.alloc(HEADER_BYTES);
    header.write('PMTiles\x03');
    let offset = HEADER_BYTES;
    sections.forEach(({ length }, i) => {
        header.writeBigUInt64LE(BigInt(offset), 8 + 16 * i);
        header.writeBigUInt64LE(BigInt(length), 16 + 16 * i);
        offset += length;
    });
    const [clustered, uncompressed, vector] = [1, 1, 1];
    header.set([clustered, uncompressed, uncompressed, vector, 0, MAX_ZOOM], 96);
    TOWN_BOUNDS.forEach((degrees, i) => header.writeInt32LE(Math.round(degrees * 1e7), 102 + 4 * i));
    return header;
}

/** Tiles start `tileSpacing` bytes apart. A wide spacing is like that of a small area in a large file. */
export async function writeStreetFile(path, { version = '4.0.0', tileSpacing = 2000 } = {}) {
    const tiles = allTiles();
    // As in a large file, the root points to a leaf directory, by an entry whose run has no length.
    const leaf = directoryOf(tiles, { tileSpacing });
    const metadata = { name: 'Test town', version, vector_layers: Object.keys(LAYERS).map((id) => ({ id })) };
    const sections = [
        directoryOf([{ id: 0, bytes: leaf }], { runLength: 0, tileSpacing }),
        Buffer.from(JSON.stringify(metadata)),
        leaf,
        Buffer.concat(tiles.map(({ bytes }) => Buffer.concat([bytes], tileSpacing))),
    ];
    await writeFile(path, Buffer.concat([headerOf(sections), ...sections]));
    return path;
}
