import assert from 'node:assert/strict';
import { once } from 'node:events';
import { open } from 'node:fs/promises';
import { test } from 'node:test';
import { setTimeout as sleep } from 'node:timers/promises';
import { sql } from 'kysely';
import { testServer } from '../testing/testServer.js';

const FULL = 2;

async function fileHandles() {
    const handle = await open(new URL(import.meta.url));
    await handle.close();
    return Object.getPrototypeOf(handle);
}

test('a report is answered only after the log is synced, and other requests do not wait', async (t) => {
    const world = await testServer(t, { lasting: true, sqlite: true });
    const car = await world.addVehicle(await world.signUp());
    const disk = new EventTarget();
    t.mock.method(await fileHandles(), 'datasync', () => {
        disk.dispatchEvent(new Event('asked'));
        return once(disk, 'saved');
    });
    const report = car.report({ lat: 40, lon: -75 });
    await once(disk, 'asked');
    assert.deepEqual(await world.nobody.get('/health'), { ok: true });
    assert.equal(await Promise.race([report, sleep(100, 'waiting')]), 'waiting');
    disk.dispatchEvent(new Event('saved'));
    assert.equal((await report).accepted, 1);
});

test('after a transaction, failed or not, SQLite syncs single statements itself', async (t) => {
    const { store } = await testServer(t, { lasting: true, sqlite: true });
    for (const work of [async () => {}, () => Promise.reject(new Error('Refused'))]) {
        await store.write(work).catch(() => {});
        assert.deepEqual((await sql`pragma synchronous`.execute(store.db)).rows, [{ synchronous: FULL }]);
    }
});
