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
const basemap = await openBasemap({ streetMap, places });

after(async () => {
    await Promise.all([basemap.close(), places.close()]);
    await rm(cacheDir, { recursive: true });
});

const LAKE_MONGER = { lat: -31.9295, lon: 115.8275 };
const ROKEBY_ROAD = { lat: -31.9505, lon: 115.8239 };
const INDIAN_OCEAN = { lat: -31.92, lon: 115.6 };

test('streets are drawn and named inside the file, and the overview beyond it', async () => {
    for (const zoom of [14, 16, 18]) {
        assert.equal((await inspectTile(basemap, zoom, LAKE_MONGER)).color, COLORS.water);
        assert.equal((await inspectTile(basemap, zoom, INDIAN_OCEAN)).color, COLORS.water);
    }
    assert.ok((await inspectTile(basemap, 16, ROKEBY_ROAD)).textPixels > 500);
    assert.equal((await inspectTile(basemap, 10, LAKE_MONGER)).color, COLORS.land, 'no patch of streets from afar');
});

test('a position is named by street, suburb and town', async () => {
    const [onRoad, onLake] = await places.describe([ROKEBY_ROAD, LAKE_MONGER]);
    assert.deepEqual([onRoad.street, onRoad.suburb, onRoad.town], ['Rokeby Road', 'Subiaco', 'Perth']);
    assert.equal(onLake.street, undefined);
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
