// What Kysely needs to drive one SQLite connection as this server uses it.
import { CompiledQuery, SqliteAdapter, SqliteDialect, SqliteDriver, SqliteQueryCompiler } from 'kysely';
import { LRUCache } from 'lru-cache';
import { quickPreparer } from './quickRows.js';

/** Reads at once, and writes when no other thread has the turn to. */
class CourteousConnection {
    #connection;
    #database;

    constructor(connection, database) {
        [this.#connection, this.#database] = [connection, database];
    }

    executeQuery(query) {
        const { lentUntil, prepare } = this.#database;
        const execute = () => this.#connection.executeQuery(query);
        return lentUntil && !prepare(query.sql).readonly ? lentUntil.then(execute) : execute();
    }
}

class WriterDriver extends SqliteDriver {
    #database;

    constructor(database) {
        super({ database });
        this.#database = database;
    }

    async acquireConnection() {
        return new CourteousConnection(await super.acquireConnection(), this.#database);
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

/** While the promise `turns.lentUntil` is set, whatever writes waits for it. */
export function sqliteDialect(sqlite, turns) {
    const statements = new LRUCache({ max: 500, memoMethod: quickPreparer(sqlite) });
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
        get lentUntil() {
            return turns.lentUntil;
        },
    };
    return Object.assign(new SqliteDialect({ database }), {
        createDriver: () => new WriterDriver(database),
        createQueryCompiler: () => new PlanKeepingCompiler(),
        createAdapter: () => new TransactionalAdapter(),
    });
}
