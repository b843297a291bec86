import assert from 'node:assert/strict';
import { test } from 'node:test';
import { testServer } from '../testing/testServer.js';

test('tiles need no sign-in, can be cached and shown by another origin, and end at the map’s edge', async (t) => {
    const world = await testServer(t);
    const { version } = (await world.nobody.get('/config')).map;
    const { status, headers, body } = await world.send('GET', `/tiles/1/0/1?v=${version}`);
    assert.deepEqual(
        [status, headers['content-type'], headers['cache-control'], headers['cross-origin-resource-policy']],
        [200, 'image/png', 'public, max-age=604800', 'cross-origin'],
    );
    assert.equal(body.slice(1, 4), 'PNG');
    assert.equal((await world.send('GET', '/tiles/1/0/1?v=other')).headers['cache-control'], 'public, max-age=60');
    for (const tile of ['19/0/0', '1/2/0', '1/0/2', '1/-1/0', 'a/b/c', '1/0', '1/0/1x', '999999999999999999999/0/0'])
        assert.equal((await world.send('GET', `/tiles/${tile}`)).status, 404, tile);
});
