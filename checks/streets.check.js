// The map, place names and simulated drives against a real Protomaps extract of Perth.
import assert from 'node:assert/strict';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { after, test } from 'node:test';
import { fileURLToPath } from 'node:url';
import { distanceKm } from '#rules/geo.js';
import { openBasemap } from '../server/basemap/basemap.js';
import { COLORS } from '../server/basemap/style.js';
import { inspectTile } from '../server/basemap/tilePixels.fixture.js';
import { openPlaces } from '../server/places/places.js';
import { loadStreetRoutes } from '../server/demo/streetRoutes.js';

const streetMap = fileURLToPath(new URL('../../shared/data/streets/perth.pmtiles', import.meta.url));
const cacheDir = await mkdtemp(join(tmpdir(), 'streets-'));
const places = await openPlaces({ streetMap, cacheDir });
const basemap = await openBasemap({ places });

after(async () => {
    await Promise.all([basemap.close(), places.close()]);
    await rm(cacheDir, { recursive: true });
});

const LAKE_MONGER = { lat: -31.9295, lon: 115.8275 };
const ROKEBY_ROAD = { lat: -31.9505, lon: 115.8239 };
const INDIAN_OCEAN = { lat: -31.92, lon: 115.6 };

test('streets are drawn and named inside the file, and the overview beyond it', async () => {
    for (const zoom of [11, 14, 16, 18]) {
        assert.equal((await inspectTile(basemap, zoom, LAKE_MONGER)).color, COLORS.water);
        assert.equal((await inspectTile(basemap, zoom, INDIAN_OCEAN)).color, COLORS.water);
    }
    assert.ok((await inspectTile(basemap, 16, ROKEBY_ROAD)).textPixels > 500);
});

test('a position is named by street, suburb and town', async () => {
    const [onRoad, onLake] = await places.describe([ROKEBY_ROAD, LAKE_MONGER]);
    assert.deepEqual([onRoad.street, onRoad.suburb, onRoad.town], ['Rokeby Road', 'Subiaco', 'Perth']);
    assert.equal(onLake.street, undefined);
});

test('search finds addresses, streets and named places, and a stop is named by its address', async () => {
    await places.indexed;
    const expected = {
        '70 Cambridge St': '70 Cambridge Street, West Perth',
        '70 cambridge street, West Leederville WA 6007': '70 Cambridge Street, West Leederville',
        'Unit 2, 99 Cambridge St Perth': '99 Cambridge Street, West Leederville',
        '70 Cambridge St, Boston': 'Boston, MA',
        'rokeby rd': 'Rokeby Road, Subiaco',
        'Rokeby Florist': 'Rokeby Florist, Subiaco',
    };
    for (const [text, name] of Object.entries(expected)) assert.equal((await places.search(text))[0].name, name);
    const [house] = await places.describe(await places.search('99 Cambridge St'));
    assert.deepEqual([house.houseNumber, house.street], ['99', 'Cambridge Street']);
});

test('simulated drives follow named streets, mostly big ones, and end off the freeway', async () => {
    const { route } = await loadStreetRoutes(streetMap);
    let state = 1;
    const random = () => (state = (state * 48271) % 2147483647) / 2147483647;
    const drives = Array.from({ length: 200 }, () => route(random, { km: 8 }));
    const legsOf = (points) => points.slice(1).map((to, i) => ({ ...to, km: distanceKm(points[i], to) }));
    const totalKm = (legs) => legs.reduce((sum, { km }) => sum + km, 0);

    for (const legs of drives.map(legsOf)) {
        assert.ok(totalKm(legs) >= 8 && totalKm(legs) < 16);
        assert.ok(legs.at(-1).limitKph <= 60);
    }
    const legs = drives.flatMap(legsOf);
    assert.ok(totalKm(legs.filter(({ limitKph }) => limitKph > 40)) > 0.6 * totalKm(legs));
    const named = (await places.describe(legs)).filter(({ street }) => street);
    assert.ok(named.length > 0.98 * legs.length);
});
