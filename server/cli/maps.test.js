import assert from 'node:assert/strict';
import { once } from 'node:events';
import { readFile, writeFile } from 'node:fs/promises';
import { createServer } from 'node:http';
import { join } from 'node:path';
import { test } from 'node:test';
import { HOUSES, HOUSES_LAT, TOWN_BOUNDS, writeStreetFile } from '../streets/streetFile.fixture.js';
import { deployment } from '../testing/deployment.js';
import { eventually } from '../testing/eventually.js';
import { A, assertHas } from '../testing/scenes.js';

const HOUSE = { lat: HOUSES_LAT, lon: HOUSES[10] };
const TILE_OF_HOUSE = '/tiles/14/3640/6201';

async function siteWithSource(t) {
    const site = await deployment(t);
    return { site, source: await writeStreetFile(join(site.folder, 'town.pmtiles')) };
}

/** Serves a file by ranges. It logs those that it `served`, and fails those that start beyond `failsFrom`. */
async function hostFile(t, path) {
    const bytes = await readFile(path);
    const host = { served: [], failsFrom: Infinity, size: bytes.length };
    const server = createServer((request, response) => {
        const [first, last] = request.headers.range.match(/\d+/g).map(Number);
        if (first >= host.failsFrom) return response.writeHead(500).end();
        host.served.push(first);
        response.writeHead(206).end(bytes.subarray(first, last + 1));
    }).listen(0, '127.0.0.1');
    await once(server, 'listening');
    t.after(() => server.close());
    return Object.assign(host, { url: `http://127.0.0.1:${server.address().port}/town.pmtiles?key=secret` });
}

test('a running server picks up areas as they are added and removed', async (t) => {
    const { site, source } = await siteWithSource(t);
    await site.serve();
    const user = await site.signUp();
    const mapWith = (count) =>
        eventually(async () => {
            const { map } = await user.get('/config');
            return (map.streets?.areas.length ?? 0) === count && map;
        });
    const tile = async () => (await site.send('GET', TILE_OF_HOUSE)).body;
    const [blank, blankTile] = [await mapWith(0), await tile()];

    for (const place of [HOUSE, A]) await (await site.addVehicle(user)).report(place);
    const said = await site.vrs('maps', 'add', '--fleet', '--radius', '0.5', '--from', source);
    assert.match(said, /Fleet near Cinnaminson: not in the source, skipped.*kB to copy.*100%.*5 house numbers/s);
    assert.notEqual((await mapWith(1)).version, blank.version);
    assert.notEqual(await tile(), blankTile);
    assertHas((await user.post('/places/names', { points: [HOUSE] }))[0], {
        houseNumber: '10',
        street: 'Birch Street',
    });

    await site.vrs('maps', 'add', '40.01,', '-100.01', '--from', source);
    await writeFile(join(site.env.DATA_DIR, 'maps', 'spoilt.streets'), 'not an area');
    assert.deepEqual((await mapWith(2)).streets.areas[0], TOWN_BOUNDS);
    assert.deepEqual(
        (await user.get('/places/search?q=10 Birch St')).map(({ name }) => name),
        ['10 Birch Street, Old Mill'],
    );

    for (const { name } of await site.vrs('maps', 'list', '--json')) await site.vrs('maps', 'remove', name);
    assert.deepEqual(await site.vrs('maps', 'list', '--json'), []);
    assert.deepEqual(await mapWith(0), blank);
    assert.equal(await tile(), blankTile);
});

test('a copy from a URL that breaks off resumes without fetching anything twice', async (t) => {
    const site = await deployment(t, { sqlite: true });
    const host = await hostFile(t, await writeStreetFile(join(site.folder, 'town.pmtiles'), { tileSpacing: 20000 }));
    const command = ['maps', 'add', '40.01,-100.01', '--from', host.url];

    host.failsFrom = host.size / 2;
    const broken = await site.run(command);
    assert.equal(broken.code, 1);
    assert.match(broken.stderr, /^vrs: The copy stopped: .*500\. The same command resumes it\n$/);
    assert.deepEqual(await site.vrs('maps', 'list', '--json'), []);
    const copied = host.served.splice(0).filter((offset) => offset > 20000);

    host.failsFrom = Infinity;
    assert.match(await site.vrs(...command), /resuming at .*6 streets, 5 house numbers, 1 named place/s);
    assert.ok(copied.length > 5);
    assert.deepEqual(
        host.served.filter((offset) => copied.includes(offset)),
        [],
    );
});

test('what cannot be added is refused with the reason', async (t) => {
    const { site, source } = await siteWithSource(t);
    const refusals = [
        [[], /either a place or --fleet/],
        [['Austin'], /no streets around Austin, TX; it covers -100.030, 40.000/],
        [['-31.9,115.8'], /no streets around -31.90000, 115.80000/],
        [['Qqqzz'], /No place is called “Qqqzz”/],
        [['Austin', '--radius', 'far'], /--radius must be a number/],
        [['Austin', '--raduis', '5'], /Unknown option --raduis/],
        [['--fleet'], /No vehicle has reported a position/],
    ];
    for (const [args, reason] of refusals) {
        const { code, stderr } = await site.run(['maps', 'add', ...args, '--from', source]);
        assert.match(stderr, reason);
        assert.equal(code, 1);
    }
});
