import assert from 'node:assert/strict';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { test } from 'node:test';
import { HOUSES, writeStreetFile } from '../streets/streetFile.fixture.js';
import { A, assertHas, assertNear, assertRefused, oneCar } from '../testing/scenes.js';

const send = (user, lines, query = '') =>
    user.post(`/landmarks/import?${query}`, lines.join('\n'), { 'content-type': 'text/csv' });
const problemsOf = ({ rows }) => rows.map(({ fields }) => fields && Object.values(fields).join());

test('a file is previewed, added once however often it is sent, and can be taken back', async (t) => {
    const { owner } = await oneCar(t);
    const own = await owner.post('/landmarks', { name: 'Depot', ...A });
    const lines = [
        'Customer;Lat;Lng;Radius (ft)',
        'Acme;40,125;-75,25;500',
        'Bolt;40°30′N;75°15′W;',
        'depot;40,0001;-75;',
        'Total;;;500',
    ];
    assertHas(await send(owner, lines, 'preview=true'), { ready: 2, added: 0, faulty: 0 });

    const { importId } = await send(owner, lines);
    assertHas(await send(owner, lines), { added: 0, skipped: { 'already yours': 3 } });
    assert.deepEqual(
        (await owner.get('/landmarks')).map(({ name, lat, lon, radiusM }) => [name, lat, lon, radiusM]),
        [
            ['Acme', 40.125, -75.25, 152],
            ['Bolt', 40.5, -75.25, 100],
            ['Depot', 40, -75, 100],
        ],
    );
    assert.deepEqual(await owner.delete(`/landmarks/import?importId=${importId}`), { deleted: 2 });
    assert.deepEqual(
        (await owner.get('/landmarks')).map(({ id }) => id),
        [own.id],
    );
});

test('an address is placed only where the map has that very house, and other faults are named', async (t) => {
    const folder = await mkdtemp(join(tmpdir(), 'landmarks-'));
    t.after(() => rm(folder, { recursive: true }));
    const { world, owner } = await oneCar(t, {
        env: { STREET_MAP: await writeStreetFile(join(folder, 'town.pmtiles')) },
    });
    await world.context.places.indexed;
    const rows = {
        'Known,10 Birch St,,': null,
        'Between,30 Birch St,,': '30 Birch St is not on the street map; give its latitude and longitude',
        'Nowhere,,,': 'Give a latitude and longitude, or an address',
        'Unset,,0,0': '0, 0 is not a real position',
        'Swapped,,-100,40': 'Latitude must be between -90 and 90',
        'Half,,40,': 'Longitude is required',
        ',,40,-75': 'Name is required',
        'known,10 birch street,,': 'This landmark is also on line 2',
    };
    const answer = await send(owner, ['Name,Address,Latitude,Longitude', ...Object.keys(rows)]);
    assert.deepEqual(problemsOf(answer), Object.values(rows));
    assertNear(answer.rows[0].landmark.lon, HOUSES[10], 1e-5);
});

test('an account holds 10,000 landmarks, and no more', async (t) => {
    const { owner } = await oneCar(t);
    await owner.post('/landmarks', { name: 'Depot', ...A });
    const rows = Array.from({ length: 10000 }, (_, index) => `Site ${index},${41 + index / 1e4},-75`);
    const answer = await send(owner, ['name,lat,lon', ...rows], 'limit=1');
    assertHas(answer, { added: 9999, faulty: 1 });
    assert.match(problemsOf(answer)[0], /at most 10,000 landmarks/);
    await assertRefused(owner.request('POST', '/landmarks', { name: 'More', ...A }), /at most 10,000 landmarks/);
});
