import Database from 'better-sqlite3';
import { Kysely, sql } from 'kysely';
import { LRUCache } from 'lru-cache';
import { nextStep } from '../chunks.js';
import { createLogCopier, LOG_PAGES } from './logCopier.js';
import { createRelay } from './relay.js';
import { sqliteDialect } from './sqliteDialect.js';
import { createTurns, restAfterWork } from './turns.js';
import { toBindable, upsertClause } from './upsert.js';

const SPARE_SHARE = 0.05;
const ROWS_A_RUN = 16;

/** Returns `(rows) => void`. Each run of a statement has its cost, so many rows go in a few at a time. */
function bulkInsert(sqlite, target) {
    const { table, columns } = target;
    const [one, several] = [1, ROWS_A_RUN].map((count) => {
        const values = Array(count).fill(`(${columns.map(() => '?')})`);
        return sqlite.prepare(
            `insert into "${table}" ("${columns.join('","')}") values ${values} ${upsertClause(target)}`,
        );
    });
    return (rows) => {
        for (let next = 0; next < rows.length;) {
            const [statement, count] = rows.length - next >= ROWS_A_RUN ? [several, ROWS_A_RUN] : [one, 1];
            const cells = [];
            for (const end = next + count; next < end; next++)
                for (const column of columns) cells.push(toBindable(rows[next][column]));
            statement.run(...cells);
        }
    };
}

export function openSqlite(file, deliver, { isGuest } = {}) {
    const sqlite = new Database(file, { timeout: 10000 });
    // Possible only while the file is empty.
    if (sqlite.pragma('page_count', { simple: true }) === 0) sqlite.pragma('auto_vacuum = incremental');
    for (const pragma of [
        'journal_mode = WAL',
        'synchronous = FULL',
        'foreign_keys = ON',
        'cache_size = -16000',
        // A statement that writes several rows keeps a journal of its own.
        'temp_store = MEMORY',
        `wal_autocheckpoint = ${LOG_PAGES.most}`,
    ]) {
        sqlite.pragma(pragma);
    }
    const inserts = new LRUCache({ max: 100, memoMethod: (target) => bulkInsert(sqlite, target) });
    const exclusively = (work) => db.connection().execute(work);
    const turns = createTurns(exclusively);
    const copier = createLogCopier(file, {
        measure: () => exclusively(async () => sqlite.pragma('wal_checkpoint(noop)')[0]),
        inTurn: turns.take,
    });
    const db = new Kysely({ dialect: sqliteDialect(sqlite, turns) });
    const relay = createRelay(db, deliver);
    const giveWay = isGuest ? restAfterWork() : () => {};

    return {
        db,
        bytesType: 'blob',
        clustered: (table) => table.modifyEnd(sql`without rowid`),
        anyOf: (column, values) => sql`${sql.ref(column)} in (select value from json_each(${JSON.stringify(values)}))`,
        asList: JSON.stringify,
        // One writer at a time holds the whole file.
        locking: (query) => query,
        putRows: async (run, target, rows) => inserts.memo(target)(rows),
        inTurn: turns.take,
        lend: turns.lend,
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
                await db.transaction().execute(async () => sqlite.exec('pragma incremental_vacuum(200)'));
                await Promise.all([nextStep(), giveWay(performance.now() - startedAt)]);
            }
        },
        copyLog: copier.copyIfDue,
        listen: relay.listen,
        async close() {
            await Promise.all([relay.close(), copier.close()]);
            await db.destroy();
        },
    };
}
