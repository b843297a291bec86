import assert from 'node:assert/strict';
import { readdir, readFile, stat, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { test } from 'node:test';
import Database from 'better-sqlite3';
import { distanceKm } from '#rules/geo.js';
import { DAY } from '#rules/time.js';
import { deployment } from '../testing/deployment.js';
import { northbound, storedTimes } from '../testing/situations.js';
import { backUp, restore } from './backup.js';

test('a backup taken during ingest restores to a consistent, working server', async (t) => {
    const site = await deployment(t, { sqlite: true });
    const server = await site.serve();
    const user = await site.signUp();
    const car = await site.addVehicle(user);
    const drive = northbound(Date.now() - 2 * DAY, 9000);
    const file = join(site.folder, 'backup.sqlite');
    await car.report(drive.slice(0, 100));
    let isCopying = true;
    const copying = site.vrs('backup', file).finally(() => (isCopying = false));
    for (let from = 100; isCopying && from < 8000; from += 2) await car.report(drive.slice(from, from + 2));
    await copying;
    await server.stop();
    assert.equal((await stat(file)).mode & 0o777, 0o600);

    const elsewhere = { DATA_DIR: join(site.folder, 'restored') };
    assert.equal((await site.run(['restore', file], elsewhere)).code, 0);
    await site.serve(elsewhere);
    const times = await storedTimes(user, car);
    assert.ok(times.length >= 100);
    assert.deepEqual(
        times,
        drive.slice(0, times.length).map(({ ts }) => ts),
    );
    const [trip] = await car.trips();
    assert.equal(trip.distanceKm.toFixed(3), distanceKm(drive[0], drive[times.length - 1]).toFixed(3));
    assert.equal((await car.report(drive.slice(times.length - 1, times.length + 1))).accepted, 1);
});

test('nothing is overwritten, and a failure leaves nothing behind', async (t) => {
    const site = await deployment(t, { sqlite: true });
    const [settings, empty] = [{ dataDir: site.env.DATA_DIR }, { dataDir: join(site.folder, 'empty') }];
    const [file, damaged] = [join(site.folder, 'backup'), join(site.folder, 'damaged')];
    await assert.rejects(backUp(settings, file), /no database/);
    await assert.rejects(backUp({ databaseUrl: 'postgres://db' }, file), /pg_dump/);
    await site.vrs('devices', 'add', '--count', '500');
    await backUp(settings, file);
    await assert.rejects(backUp(settings, file), /already exists/);
    await assert.rejects(restore(settings, file), /empty DATA_DIR|already exists/);

    const whole = await readFile(file);
    for (const bytes of ['not a database', whole.subarray(0, whole.length - 8192)]) {
        await writeFile(damaged, bytes);
        await assert.rejects(restore(empty, damaged));
        assert.deepEqual(await readdir(empty.dataDir), []);
    }
});

test('a file that could not shrink is restored as one that can', async (t) => {
    const { folder } = await deployment(t, { sqlite: true });
    new Database(join(folder, 'old')).exec('create table vehicles (id)').close();
    await restore({ dataDir: join(folder, 'new') }, join(folder, 'old'));
    const restored = new Database(join(folder, 'new', 'vrs.sqlite'));
    assert.equal(restored.pragma('auto_vacuum', { simple: true }), 2);
    restored.close();
});
