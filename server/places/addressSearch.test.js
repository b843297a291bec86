import assert from 'node:assert/strict';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { after, test } from 'node:test';
import fc from 'fast-check';
import { CACHE_DIR } from '../server.js';
import { HOUSES, HOUSES_LAT, writeStreetFile } from '../streets/streetFile.fixture.js';
import { assertNear } from '../testing/scenes.js';
import { openPlaces } from './places.js';

const folder = await mkdtemp(join(tmpdir(), 'addresses-'));
const places = await openPlaces({
    cacheDir: CACHE_DIR,
    streetMap: await writeStreetFile(join(folder, 'town.pmtiles')),
});
await places.indexed;

after(async () => {
    await places.close();
    await rm(folder, { recursive: true });
});

async function assertFirst(expected) {
    for (const [text, wanted] of Object.entries(expected)) {
        const [first] = await places.search(text);
        assert.deepEqual([first?.name, first?.note].filter(Boolean), [wanted].flat(), text);
    }
}

test('finds addresses, streets, suburbs and named places as people type them', () =>
    assertFirst({
        '10 Birch St': '10 Birch Street, Old Mill',
        '10 bir': '10 Birch Street, Old Mill',
        'Unit 3, 10 Birch Street, Old Mill, NE 68926': '10 Birch Street, Old Mill',
        '3/10 birch st old mill': '10 Birch Street, Old Mill',
        'Birch Street 10': '10 Birch Street, Old Mill',
        '12b Birch St.': '12B Birch Street, Old Mill',
        '22 Birch St': '20-24 Birch Street, Old Mill',
        '2nd ave': 'Second Avenue, Old Mill',
        'crumb cr': 'Crumb & Crust, Old Mill',
        'Crumb Corner': [],
    }));

test('a number that the map lacks is estimated, and says so', async () => {
    await assertFirst({
        '35 Birch St': ['35 Birch Street, Old Mill', 'Estimated, between numbers 20 and 50'],
        '52 Birch St': ['52 Birch Street, Old Mill', 'Estimated, beside number 50'],
        '900 Birch St': ['Birch Street, Old Mill', 'Number 900 is not on the map, so this is the street'],
    });
    assertNear((await places.search('35 Birch St'))[0].lon, -100.0015, 1e-5);
});

test('an address with no streets falls back to its town, and says so', () => {
    const note = 'No street map here, so this is the town’s centre';
    return assertFirst({
        '1100 Congress Ave, Austin': ['Austin, TX', note],
        '1100 Congress Ave Austin TX': ['Austin, TX', note],
        '1100 Congress Ave, Austin, TX 78701': ['Austin, TX 78701', note.replace('town', 'postcode')],
        '10 Birch St, Boston': ['Boston, MA', note],
        '16 Washington Ave, Suite 4, Portland, ME': ['Portland, ME', note],
        '5 Main St New York': ['New York City, NY', note],
        '12 Nowhere Road': [],
    });
});

test('a position takes the number of a house within 60 m, on its own street only', async () => {
    const points = [HOUSES[10] - 0.0004, HOUSES[10] - 0.001].map((lon) => ({ lat: HOUSES_LAT, lon }));
    const described = (await places.describe(points)).map(({ houseNumber, street }) => [houseNumber, street]);
    assert.deepEqual(described, [
        ['10', 'Birch Street'],
        [undefined, 'Birch Street'],
    ]);
});

test('whatever is typed around a street’s name, results have a position', () =>
    fc.assert(
        fc.asyncProperty(fc.string(), fc.string({ unit: 'binary' }), async (before, behind) => {
            for (const { lat, lon } of await places.search(`${before} birch ${behind}`))
                assert.ok(Number.isFinite(lat + lon));
        }),
    ));
