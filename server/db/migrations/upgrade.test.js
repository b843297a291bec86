// A fixture holds the rows that a release stored, and what that release answered from them.
import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { test } from 'node:test';
import { caller } from '../../testing/clients.js';
import { northbound } from '../../testing/situations.js';
import { testServer } from '../../testing/testServer.js';
import { openEngine } from '../store.js';
import { migrate } from './index.js';

test('data stored by 0.1.0 reads the same, and its trip and command go on', async (t) => {
    const released = JSON.parse(await readFile(new URL('0.1.0.fixture.json', import.meta.url)));
    async function prepare(settings) {
        const engine = await openEngine(settings, () => {});
        await migrate(engine, released.lastMigration);
        for (const [table, rows] of Object.entries(released.tables))
            await engine.db.insertInto(table).values(rows).execute();
        await engine.close();
    }
    const world = await testServer(t, { now: released.now, lasting: true, prepare });
    const [user, device] = [
        caller(world.send, '/api', released.token),
        caller(world.send, '/gateway', released.secret),
    ];
    for (const [path, answer] of Object.entries(released.answers)) assert.deepEqual(await user.get(path), answer, path);

    await device.post('/reports', { points: northbound(released.now, 1, 30.008) });
    const [{ id, odometerKm }] = await user.get('/vehicles');
    const trips = await user.get(`/vehicles/${id}/trips`);
    assert.deepEqual(
        [odometerKm, ...trips.map((trip) => trip.distanceKm)].map((km) => km.toFixed(3)),
        ['10000.890', '0.445', '0.445'],
    );
    assert.equal((await device.get('/commands'))[0].type, 'lock');
});
