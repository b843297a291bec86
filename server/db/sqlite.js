import { open } from 'node:fs/promises';
import { Worker } from 'node:worker_threads';
import Database from 'better-sqlite3';
import { CompiledQuery, Kysely, sql, SqliteAdapter, SqliteDialect, SqliteDriver } from 'kysely';
import { LRUCache } from 'lru-cache';
import { openLogSync } from './logSync.js';
import { createRelay } from './relay.js';
import { toBindable, upsertClause } from './upsert.js';

class WriterDriver extends SqliteDriver {
    #database;
    #logSync;

    constructor(database, logSync) {
        super({ database });
        this.#database = database;
        this.#logSync = logSync;
    }

    // Taking the write lock first makes a second process, such as the command line, wait instead of fail.
    async beginTransaction(connection) {
        this.#logSync.takeOver();
        await connection.executeQuery(CompiledQuery.raw('begin immediate'));
    }

    // SQLite rolls back by itself when the disk is full; a second rollback would fail and hide that error.
    async rollbackTransaction(connection) {
        if (this.#database.inTransaction) await super.rollbackTransaction(connection);
    }

    async releaseConnection() {
        this.#logSync.handBack();
        await super.releaseConnection();
    }
}

class TransactionalAdapter extends SqliteAdapter {
    get supportsTransactionalDdl() {
        return true;
    }
}

function insertInto(target) {
    const { table, columns } = target;
    return `insert into "${table}" ("${columns.join('","')}") values (${columns.map(() => '?')}) ${upsertClause(target)}`;
}

export async function openSqlite(file, deliver) {
    const sqlite = new Database(file, { timeout: 10000 });
    for (const pragma of [
        'journal_mode = WAL',
        'synchronous = FULL',
        'foreign_keys = ON',
        'cache_size = -48000',
        'wal_autocheckpoint = 16000',
    ]) {
        sqlite.pragma(pragma);
    }
    const statements = new LRUCache({ max: 500, memoMethod: (text) => sqlite.prepare(text) });
    const inserts = new LRUCache({ max: 100, memoMethod: (target) => sqlite.prepare(insertInto(target)) });
    const database = {
        prepare: (text) => statements.memo(text),
        close: () => sqlite.close(),
        get inTransaction() {
            return sqlite.inTransaction;
        },
    };
    const logSync = await openLogSync(sqlite);
    const dialect = Object.assign(new SqliteDialect({ database }), {
        createDriver: () => new WriterDriver(database, logSync),
        createAdapter: () => new TransactionalAdapter(),
    });
    const db = new Kysely({ dialect });
    const relay = createRelay(db, deliver);
    let checkpointer, fileHandle;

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
        async afterCommit(events) {
            deliver(events);
            await logSync.sync();
        },
        async listen() {
            if (!sqlite.memory) {
                fileHandle = await open(file, 'r+');
                checkpointer = new Worker(new URL('checkpointer.js', import.meta.url), {
                    workerData: { file, fd: fileHandle.fd },
                    execArgv: [],
                });
            }
            return relay.listen();
        },
        async close() {
            await Promise.all([relay.close(), checkpointer?.terminate()]);
            await db.destroy();
            // Last, since closing any handle on the file drops all of this process's locks on it.
            await Promise.all([logSync.close(), fileHandle?.close()]);
        },
    };
}
