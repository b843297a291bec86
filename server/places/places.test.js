import assert from 'node:assert/strict';
import { mkdtemp, readdir, rm, truncate } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { after, test } from 'node:test';
import fc from 'fast-check';
import { STREETS, writeStreetFile } from '../streets/streetFile.fixture.js';
import { GAZETTEER_FILE, openPlaces } from './places.js';

const folder = await mkdtemp(join(tmpdir(), 'places-'));
const cacheDir = join(folder, 'cache');
const streetMap = await writeStreetFile(join(folder, 'town.pmtiles'));
const [places, withStreets] = await Promise.all([openPlaces({ cacheDir }), openPlaces({ cacheDir, streetMap })]);

after(async () => {
    await Promise.all([places.close(), withStreets.close()]);
    await rm(folder, { recursive: true });
});

const firstName = async (text, options) => (await places.search(text, options))[0]?.name;
const onBirchStreet = { lat: STREETS['Birch Street'] + 0.0002, lon: -100.02 };

test('two servers starting together leave one gazetteer', async () => {
    await Promise.all([places.gazetteerPath(), withStreets.gazetteerPath(), withStreets.indexed]);
    assert.deepEqual(
        (await readdir(cacheDir)).filter((name) => !name.startsWith('addresses')),
        [GAZETTEER_FILE],
    );
});

test('finds towns, postcodes and coordinates as people type them', async () => {
    const expected = {
        chic: 'Chicago, IL',
        perth: 'Perth, Australia',
        'Perth, Scotland': 'Perth, United Kingdom',
        'Perth, WA': 'Perth, Australia',
        'Springfield, IL': 'Springfield, IL',
        'springfield oregon': 'Springfield, OR',
        'sao paulo': 'São Paulo, Brazil',
        lodz: 'Łódź, Poland',
        'Saint Louis, MO': 'St. Louis, MO',
        '02134-1001': 'Allston, MA 02134',
        'Austin, TX 78701': 'Austin, TX 78701',
        '31.95 S, 115.86 E': '-31.95000, 115.86000',
        qqqqzz: undefined,
        ' ': undefined,
    };
    for (const [text, name] of Object.entries(expected)) assert.equal(await firstName(text), name, text);
    assert.equal((await places.search('san', { limit: 3 })).length, 3);
});

test('a nearby town comes before a bigger namesake', async () => {
    assert.equal(await firstName('Portland'), 'Portland, OR');
    assert.equal(await firstName('Portland', { near: { lat: 43.7, lon: -70.3 } }), 'Portland, ME');
});

test('typed text is never query syntax', async () => {
    assert.equal(await firstName('"chicago" OR name:pari*x'), undefined);
    assert.equal(await firstName('^(chicago"'), 'Chicago, IL');
    await fc.assert(
        fc.asyncProperty(fc.oneof(fc.string(), fc.string({ unit: 'binary' })), async (text) => {
            assert.ok((await places.search(text, { near: { lat: -90, lon: 180 }, limit: 5 })).length <= 5);
        }),
    );
});

test('names a position by distance and bearing from a town', async () => {
    const [town] = await places.search('Alice Springs');
    const [place] = await places.describe([{ lat: town.lat - 0.18, lon: town.lon }]);
    assert.deepEqual(place, { town: 'Alice Springs', region: 'AU', distanceKm: 20.02, bearing: 180 });
});

test('a city names its own outskirts, and towns are found across the antimeridian', async () => {
    const [outskirts, island] = await places.describe([
        { lat: 41.95, lon: -87.7 },
        { lat: -16.8, lon: -179.99 },
    ]);
    assert.deepEqual([outskirts.town, outskirts.region, island.town], ['Chicago', 'IL', 'Labasa']);
});

test('a point without a position keeps its place in the answer', async () => {
    const answer = await withStreets.describe([{ lat: null, lon: null }, onBirchStreet, null, { lat: 91, lon: 0 }]);
    assert.deepEqual(answer.map(Boolean), [false, true, false, false]);
});

test('a street file adds the street and suburb, but not a footpath or a distant street', async () => {
    const points = [onBirchStreet, { lat: 40.01, lon: -100.018 }, { lat: 40.015, lon: -100.04 }];
    const named = (await withStreets.describe(points)).map(({ street, suburb }) => [street, suburb]);
    assert.deepEqual(named, [
        ['Birch Street', 'Old Mill'],
        [undefined, 'Old Mill'],
        [undefined, undefined],
    ]);
});

test('positions keep their town when the street file stops being readable', async (t) => {
    const errors = [];
    const failing = await writeStreetFile(join(folder, 'failing.pmtiles'));
    const degraded = await openPlaces({ cacheDir, streetMap: failing, onError: (error) => errors.push(error) });
    t.after(degraded.close);
    await degraded.indexed;
    await truncate(failing, 0);
    assert.deepEqual(await degraded.describe([onBirchStreet]), await places.describe([onBirchStreet]));
    assert.equal(errors.length, 1);
});

test('closing during the build leaves nothing behind', async () => {
    const unused = await mkdtemp(join(folder, 'unused-'));
    await (await openPlaces({ cacheDir: unused, streetMap })).close();
    assert.deepEqual(await readdir(unused), []);
});
