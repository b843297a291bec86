import { EventEmitter } from 'node:events';
import { mkdirSync } from 'node:fs';
import { join } from 'node:path';
import { migrate } from './migrations/index.js';
import { openPostgres } from './postgres.js';
import { openSqlite } from './sqlite.js';

export const databaseFile = (settings) => join(settings.dataDir, 'vrs.sqlite');

export function openEngine(settings, deliver) {
    if (settings.inMemory) return openSqlite(':memory:', deliver);
    if (settings.databaseUrl) return openPostgres(settings.databaseUrl, deliver);
    mkdirSync(settings.dataDir, { recursive: true, mode: 0o700 });
    return openSqlite(databaseFile(settings), deliver);
}

function beginWork(engine, db, now) {
    const waiting = new Map();
    const events = [];
    return {
        db,
        now,
        events,
        anyOf: engine.anyOf,
        locking: engine.locking,
        /** Announces an event to every server process, once and only if the transaction commits. */
        emit: (event) => events.push(event),
        /** Holds a row for one bulk write at `flush`. `target` is `{table, columns, key?, update?}`; a later row replaces one of the same `id`. */
        put(target, row, id = row) {
            if (!waiting.has(target)) waiting.set(target, new Map());
            waiting.get(target).set(id, row);
        },
        async flush() {
            for (const [target, rows] of waiting) await engine.putRows(db, target, [...rows.values()]);
            waiting.clear();
        },
    };
}

/** The database, and the events that its transactions announce. Each kind of event is emitted by name on `events`. */
export async function openStore(settings, clock = Date.now) {
    const events = new EventEmitter().setMaxListeners(0);
    const engine = await openEngine(settings, (batch) => batch.forEach((event) => events.emit(event.kind, event)));
    await migrate(engine).catch(async (error) => {
        await engine.close();
        throw error;
    });

    async function write(work) {
        let tx;
        const result = await engine.db.transaction().execute(async (db) => {
            tx = beginWork(engine, db, clock());
            const value = await work(tx);
            await tx.flush();
            if (tx.events.length) await engine.beforeCommit(db, tx.events);
            return value;
        });
        await engine.afterCommit(tx.events);
        return result;
    }

    return {
        db: engine.db,
        anyOf: engine.anyOf,
        asList: engine.asList,
        locking: engine.locking,
        get now() {
            return clock();
        },
        events,
        write,
        listen: engine.listen,
        close: engine.close,
    };
}
