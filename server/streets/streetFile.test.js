import assert from 'node:assert/strict';
import { once } from 'node:events';
import { mkdtemp, readFile, rm, stat, truncate, writeFile } from 'node:fs/promises';
import { createServer } from 'node:http';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { after, test } from 'node:test';
import { TOWN_BOUNDS, writeStreetFile } from './streetFile.fixture.js';
import { openStreetFile } from './streetFile.js';

const folder = await mkdtemp(join(tmpdir(), 'street-file-'));
after(() => rm(folder, { recursive: true }));

test('an unusable file is refused with its path and the reason', async () => {
    await assert.rejects(openStreetFile(join(folder, 'missing.pmtiles')), /missing\.pmtiles.*no such file/);

    await writeFile(join(folder, 'page.pmtiles'), '<html>Not found</html>');
    await assert.rejects(openStreetFile(join(folder, 'page.pmtiles')), /version 4 PMTiles file.*page\.pmtiles/);

    const old = await writeStreetFile(join(folder, 'old.pmtiles'), { version: '3.7.1' });
    await assert.rejects(openStreetFile(old), /version 3\.7\.1/);

    const partial = await writeStreetFile(join(folder, 'partial.pmtiles'));
    await truncate(partial, (await stat(partial)).size - 1);
    await assert.rejects(openStreetFile(partial), /cut short/);
});

test('a file at a URL is read by ranges, and again after its host has failed', async (t) => {
    const bytes = await readFile(await writeStreetFile(join(folder, 'town.pmtiles')));
    let isDown = false;
    const host = createServer((request, response) => {
        if (isDown) return response.writeHead(500).end();
        const [first, last] = request.headers.range.match(/\d+/g).map(Number);
        response.writeHead(206).end(bytes.subarray(first, last + 1));
    }).listen(0, '127.0.0.1');
    await once(host, 'listening');
    t.after(() => host.close());
    const url = `http://127.0.0.1:${host.address().port}/town.pmtiles?key=secret`;
    const world = { z: 0, x: 0, y: 0 };

    const file = await openStreetFile(url);
    assert.deepEqual(file.bounds, TOWN_BOUNDS);

    isDown = true;
    await assert.rejects(file.tile(world), /500/);
    await assert.rejects(openStreetFile(url), ({ message }) => message.includes('500') && !message.includes('secret'));

    isDown = false;
    assert.ok((await file.tile(world)).layers.earth);
    assert.equal(await file.tile({ z: 1, x: 1, y: 1 }), null);
});
