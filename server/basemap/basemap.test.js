import assert from 'node:assert/strict';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { after, test } from 'node:test';
import { openPlaces } from '../places/places.js';
import { openBasemap } from './basemap.js';
import { AVENUES, TOWN_BOUNDS, writeStreetFile } from '../streets/streetFile.fixture.js';
import { COLORS } from './style.js';
import { inspectTile } from './tilePixels.fixture.js';

const cacheDir = await mkdtemp(join(tmpdir(), 'basemap-'));
const places = await openPlaces({ cacheDir });
const plain = await openBasemap({ places });
const withStreets = await openPlaces({ cacheDir, streetMap: await writeStreetFile(join(cacheDir, 'town.pmtiles')) });
const detailed = await openBasemap({ places: withStreets });

after(async () => {
    await Promise.all([plain.close(), detailed.close(), places.close(), withStreets.close()]);
    await rm(cacheDir, { recursive: true });
});

const colorAt = async (basemap, zoom, lat, lon) => (await inspectTile(basemap, zoom, { lat, lon })).color;

test('land and water are in their places from the whole world to street level', async () => {
    const spots = {
        Sahara: [24, 17, COLORS.land],
        Atlantic: [30, -40, COLORS.water],
        'Chukotka, west of the antimeridian': [67, 179, COLORS.land],
        'Chukotka, east of it': [67, -178.5, COLORS.land],
        'Norwegian Sea, at the same latitude': [67, 0, COLORS.water],
        'Pacific, level with Fiji': [-16.5, -120, COLORS.water],
        Antarctica: [-83, 60, COLORS.land],
        'Southern Ocean': [-60, 60, COLORS.water],
    };
    for (const [name, [lat, lon, color]] of Object.entries(spots)) {
        for (const zoom of [1, 6, 18]) assert.equal(await colorAt(plain, zoom, lat, lon), color, `${name} at ${zoom}`);
    }
    assert.equal(await colorAt(plain, 12, 43.5, -87), COLORS.water, 'Lake Michigan');
    assert.equal(await colorAt(plain, 12, 42, 51), COLORS.water, 'Caspian Sea');
});

test('tiles are 512 pixels, and name towns at street level without a street file', async () => {
    const [austin] = await places.search('Austin, TX');
    const { size, textPixels } = await inspectTile(plain, 17, austin);
    assert.deepEqual(size, [512, 512]);
    assert.ok(textPixels > 100);
});

test('a street file adds named streets inside its bounds and changes nothing outside', async () => {
    const lon = AVENUES['Second Avenue'];
    assert.equal(await colorAt(detailed, 16, 40.0055, lon), COLORS.majorRoad);
    assert.equal(await colorAt(plain, 16, 40.0055, lon), COLORS.land);
    assert.ok((await inspectTile(detailed, 14, { lat: 40.02, lon })).textPixels > 100);
    assert.deepEqual(await detailed.tile(10, 229, 387), await plain.tile(10, 229, 387));
    assert.equal(await colorAt(detailed, 14, 40.015, TOWN_BOUNDS[2] + 0.001), COLORS.land);
});

test('streets show even when their area is small on screen', async () => {
    assert.notDeepEqual(await detailed.tile(10, 227, 387), await plain.tile(10, 227, 387));
    assert.notEqual(await colorAt(detailed, 12, 40.02, AVENUES['Second Avenue']), COLORS.land);
});

test('info tells the two maps apart', () => {
    assert.equal(plain.info.streets, null);
    assert.deepEqual(detailed.info.streets, { bounds: TOWN_BOUNDS, areas: [TOWN_BOUNDS] });
    assert.notEqual(plain.info.version, detailed.info.version);
    assert.match(detailed.info.credits.join(), /OpenStreetMap/);
    assert.doesNotMatch(plain.info.credits.join(), /OpenStreetMap/);
});

test('a tile that does not exist is a 404', async () => {
    for (const address of ['19/0/0', '1/2/0', '1/0/-1', '1.5/0/0', 'a/0/0']) {
        await assert.rejects(plain.tile(...address.split('/').map(Number)), { statusCode: 404 }, address);
    }
});
