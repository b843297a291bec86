import { setTimeout as sleep } from 'node:timers/promises';
import Database from 'better-sqlite3';
import { CompiledQuery, Kysely, sql, SqliteAdapter, SqliteDialect, SqliteDriver, SqliteQueryCompiler } from 'kysely';
import { LRUCache } from 'lru-cache';
import { nextStep } from '../chunks.js';
import { createRelay } from './relay.js';
import { toBindable, upsertClause } from './upsert.js';

const SPARE_SHARE = 0.05;

class WriterDriver extends SqliteDriver {
    #database;

    constructor(database) {
        super({ database });
        this.#database = database;
    }

    // Taking the write lock first makes a second process, such as the command line, wait instead of fail.
    async beginTransaction(connection) {
        await connection.executeQuery(CompiledQuery.raw('begin immediate'));
    }

    // SQLite rolls back by itself when the disk is full; a second rollback would fail and hide that error.
    async rollbackTransaction(connection) {
        if (this.#database.inTransaction) await super.rollbackTransaction(connection);
    }
}

class TransactionalAdapter extends SqliteAdapter {
    get supportsTransactionalDdl() {
        return true;
    }
}

class PlanKeepingCompiler extends SqliteQueryCompiler {
    // SQLite plans a statement again at every run if its limit is a bare parameter.
    visitLimit(node) {
        this.append('limit +');
        this.visitNode(node.limit);
    }
}

/** Rows are named here, since the driver takes twice as long to build objects as arrays. */
function withQuickRows(statement) {
    if (!statement.reader) return statement;
    const names = statement.columns().map(({ name }) => name);
    const blank = Object.fromEntries(names.map((name) => [name, null]));
    function toRow(values) {
        const row = { ...blank };
        for (let at = 0; at < names.length; at++) row[names[at]] = values[at];
        return row;
    }
    statement.raw();
    return { reader: true, all: (parameters) => statement.all(parameters).map(toRow) };
}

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
    const statements = new LRUCache({ max: 500, memoMethod: (text) => withQuickRows(sqlite.prepare(text)) });
    const inserts = new LRUCache({ max: 100, memoMethod: (target) => sqlite.prepare(insertInto(target)) });
    const database = {
        prepare(text) {
            // Kept statements know their columns, which a migration changes.
            if (/^\s*(alter|drop) /i.test(text)) statements.clear();
            return statements.memo(text);
        },
        close: () => sqlite.close(),
        get inTransaction() {
            return sqlite.inTransaction;
        },
    };
    const dialect = Object.assign(new SqliteDialect({ database }), {
        createDriver: () => new WriterDriver(database),
        createQueryCompiler: () => new PlanKeepingCompiler(),
        createAdapter: () => new TransactionalAdapter(),
    });
    const db = new Kysely({ dialect });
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
        beforeCommit: relay.send,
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
                await db.connection().execute(async () => sqlite.exec('pragma incremental_vacuum(200)'));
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
