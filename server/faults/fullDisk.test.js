import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import { open } from 'node:fs/promises';
import { join } from 'node:path';
import { test } from 'node:test';
import { sql } from 'kysely';
import { DAY } from '#rules/time.js';
import { deployment } from '../testing/deployment.js';
import { northbound, storedTimes } from '../testing/situations.js';
import { testServer } from '../testing/testServer.js';

const NEEDS_PRLIMIT = { skip: process.platform !== 'linux' && 'prlimit is part of Linux' };

test('a full database says so, acknowledges nothing, and works again once there is room', async (t) => {
    const world = await testServer(t, { sqlite: true, env: { LOG_LEVEL: 'silent' } });
    const user = await world.signUp();
    const car = await world.addVehicle(user);
    const points = northbound(world.now - DAY, 70);
    // SQLite raises a limit that is too low to the file's present size.
    const limitPages = (pages) => sql`pragma max_page_count = ${sql.lit(pages)}`.execute(world.store.db);

    await world.store.shrink();
    await limitPages(1);
    const { status, headers, body } = await car.gateway.request('POST', '/reports', { points });
    assert.deepEqual([status, headers['retry-after']], [503, '5']);
    assert.match(body.message, /disk is full/);
    assert.deepEqual([await storedTimes(user, car), await car.trips(), (await car.status()).lat], [[], [], null]);

    await limitPages(1e6);
    assert.equal((await car.report(points)).accepted, 70);
    assert.equal((await car.trips()).length, 1);
});

test('a server that can write neither its data nor its log stays up, and recovers', NEEDS_PRLIMIT, async (t) => {
    const site = await deployment(t, { sqlite: true });
    const logPath = join(site.folder, 'log');
    const logFile = await open(logPath, 'a');
    t.after(() => logFile.close());
    const log = { fd: logFile.fd, read: () => readFileSync(logPath, 'utf8') };
    const server = await site.serve({}, { log });
    const limitFiles = (bytes) => execFileSync('prlimit', [`--pid=${server.child.pid}`, `--fsize=${bytes}:`]);
    const user = await site.signUp();
    const car = await site.addVehicle(user);
    const drive = northbound(Date.now() - DAY, 600);
    await car.report(drive.slice(0, 300));

    limitFiles(1);
    for (let tries = 0; tries < 5; tries++) {
        const { status, headers } = await car.gateway.request('POST', '/reports', { points: drive.slice(300) });
        assert.deepEqual([status, headers['retry-after']], [503, '5']);
        assert.equal((await user.request('POST', `${car.path}/commands`, { type: 'unlock' })).status, 503);
        assert.equal(
            (await user.request('POST', '/auth/sign-up', { email: 'a@example.com', password: 'long enough' })).status,
            503,
        );
    }
    assert.equal((await storedTimes(user, car)).length, 300, 'what was stored can still be read');

    limitFiles('unlimited');
    assert.equal((await car.report(drive)).accepted, 300);
    assert.deepEqual(await car.poll(), []);
    await server.stop('SIGKILL');
    await site.serve();
    assert.equal((await storedTimes(user, car)).length, 600);
});
