import assert from 'node:assert/strict';
import { mkdtemp, rename, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { test } from 'node:test';
import { sql } from 'kysely';
import { LOG_PAGES } from './logCopier.js';
import { databaseFile, openStore } from './store.js';

async function storeOnDisk(t) {
    const settings = { dataDir: await mkdtemp(join(tmpdir(), 'vrs-test-')) };
    const store = await openStore(settings);
    t.after(() => store.close().then(() => rm(settings.dataDir, { recursive: true })));
    await sql`create table filling (bytes blob)`.execute(store.db);
    const ask = async (query) => (await query.execute(store.db)).rows[0];
    return {
        store,
        file: databaseFile(settings),
        fill: (pages) =>
            store.write(({ db }) => sql`insert into filling values (zeroblob(${pages * 4096}))`.execute(db)),
        logPages: async () => (await ask(sql`pragma wal_checkpoint(noop)`)).log,
        stored: async () => (await ask(sql`select count(*) as count from filling`)).count,
    };
}

test('a long log is copied and starts over, though commits never pause', async (t) => {
    const { store, fill, logPages, stored } = await storeOnDisk(t);
    await fill(LOG_PAGES.usual);
    let [commits, isCopied] = [1, false];
    const copying = store.copyLog().then(() => (isCopied = true));
    for (; !isCopied; commits++) await Promise.all([fill(0), new Promise(setImmediate)]);
    await Promise.all([copying, fill(0)]);
    assert.ok((await logPages()) < 10);
    assert.equal(await stored(), commits + 1);
});

test('a copy that fails is reported and loses nothing, and then the commits keep the log short', async (t) => {
    const { store, file, fill, logPages, stored } = await storeOnDisk(t);
    await fill(LOG_PAGES.usual);
    await rename(file, `${file}.away`);
    await assert.rejects(store.copyLog(), /unable to open/);
    await rename(`${file}.away`, file);

    await fill(LOG_PAGES.most - LOG_PAGES.usual);
    await fill(0);
    assert.ok((await logPages()) < 10);
    assert.equal(await stored(), 3);
});
