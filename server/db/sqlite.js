import { setTimeout as sleep } from 'node:timers/promises';
import Database from 'better-sqlite3';
import { Kysely, sql } from 'kysely';
import { LRUCache } from 'lru-cache';
import { nextStep } from '../chunks.js';
import { createRelay } from './relay.js';
import { sqliteDialect } from './sqliteDialect.js';
import { toBindable, upsertClause } from './upsert.js';

const SPARE_SHARE = 0.05;

function insertInto(target) {
    const { table, columns } = target;
    return `insert into "${table}" ("${columns.join('","')}") values (${columns.map(() => '?')}) ${upsertClause(target)}`;
}

export async function openSqlite(file, deliver, { isGuest } = {}) {
    const sqlite = new Database(file, { timeout: 10000 });
    // Possible only while the file is empty.
    if (sqlite.pragma('page_count', { simple: true }) === 0) sqlite.pragma('auto_vacuum = incremental');
    for (const pragma of [
        'journal_mode = WAL',
        'synchronous = FULL',
        'foreign_keys = ON',
        'cache_size = -48000',
        'wal_autocheckpoint = 2000',
    ]) {
        sqlite.pragma(pragma);
    }
    const inserts = new LRUCache({ max: 100, memoMethod: (target) => sqlite.prepare(insertInto(target)) });
    const turn = { lentUntil: null };
    const db = new Kysely({ dialect: sqliteDialect(sqlite, turn) });
    const inTurn = (work) =>
        db.connection().execute(async () => {
            await turn.lentUntil;
            return work();
        });
    const relay = createRelay(db, deliver);
    // A server that waits for the write lock tries again after about as long as it has waited so far.
    // So the command line leaves it free for longer than it held it.
    const giveWay = (heldMs) => (isGuest ? sleep(2 + 1.5 * heldMs) : null);

    return {
        db,
        bytesType: 'blob',
        clustered: (table) => table.modifyEnd(sql`without rowid`),
        anyOf: (column, values) => sql`${sql.ref(column)} in (select value from json_each(${JSON.stringify(values)}))`,
        asList: JSON.stringify,
        // One writer at a time holds the whole file.
        locking: (query) => query,
        async putRows(run, target, rows) {
            const statement = inserts.memo(target);
            for (const row of rows) statement.run(...target.columns.map((column) => toBindable(row[column])));
        },
        /** SQLite would make a second writer poll for the lock, so this connection and another thread's take turns. */
        async lend(work) {
            const { done } = await inTurn(() => {
                const done = work().finally(() => (turn.lentUntil = null));
                turn.lentUntil = done.catch(() => {});
                return { done };
            });
            return done;
        },
        beforeCommit: isGuest ? relay.send : () => {},
        afterCommit(events, heldMs) {
            deliver(events);
            return giveWay(heldMs);
        },
        /** Hands unused pages back to the file system, but for those that the next days will fill again. */
        async shrink(signal) {
            const pages = (kind) => sqlite.pragma(`${kind}_count`, { simple: true });
            const canShrink = sqlite.pragma('auto_vacuum', { simple: true }) > 0;
            while (canShrink && !signal?.aborted && pages('freelist') > pages('page') * SPARE_SHARE) {
                const startedAt = performance.now();
                await inTurn(() => sqlite.exec('pragma incremental_vacuum(200)'));
                await Promise.all([nextStep(), giveWay(performance.now() - startedAt)]);
            }
        },
        listen: relay.listen,
        async close() {
            await relay.close();
            await db.destroy();
        },
    };
}
