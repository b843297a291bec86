import { AsyncLocalStorage } from 'node:async_hooks';
import { EventEmitter } from 'node:events';
import { mkdirSync } from 'node:fs';
import { join } from 'node:path';
import { migrate } from './migrations/index.js';
import { openPostgres } from './postgres.js';
import { openSqlite } from './sqlite.js';
import { beginWork } from './transaction.js';

export const databaseFile = (settings) => join(settings.dataDir, 'vrs.sqlite');

export function openEngine(settings, deliver) {
    if (settings.inMemory) return openSqlite(':memory:', deliver);
    if (settings.databaseUrl) return openPostgres(settings.databaseUrl, deliver);
    mkdirSync(settings.dataDir, { recursive: true, mode: 0o700 });
    return openSqlite(databaseFile(settings), deliver, settings);
}

/** The database, and the events that its transactions announce. Each kind of event is emitted by name on `events`. */
export async function openStore(settings, options) {
    const events = new EventEmitter().setMaxListeners(0);
    const deliver = (batch) => batch.forEach((event) => events.emit(event.kind, event));
    const engine = openEngine(settings, deliver);
    await migrate(engine).catch(async (error) => {
        await engine.close();
        throw error;
    });
    return Object.assign(storeOn(engine, options), { events, deliver });
}

/** Reads and writes through an engine whose schema is up to date. */
export function storeOn(engine, { clock = Date.now, hooks = {} } = {}) {
    const seals = new AsyncLocalStorage();
    let sealing = 0;

    async function write(work) {
        const seal = seals.getStore();
        let announced, startedAt;
        async function transact(db) {
            startedAt = performance.now();
            const { tx, finish, release } = await beginWork(engine, db, clock(), hooks);
            try {
                const value = await work(tx);
                if (seal) await seal(tx);
                await finish();
                announced = tx.events;
                if (announced.length) await engine.beforeCommit(db, announced);
                return value;
            } finally {
                release();
            }
        }
        const result = await engine.inTurn(() => engine.db.transaction().execute(transact));
        await engine.afterCommit(announced, performance.now() - startedAt);
        return result;
    }

    /** Runs `action`, and `seal(tx)` at the end of each transaction that it opens. */
    async function sealingWrites(seal, action) {
        let isOver = false;
        sealing += 1;
        try {
            return await seals.run((tx) => isOver || seal(tx), action);
        } finally {
            isOver = true;
            // Following the context slows every promise in the process, so it is on only while it is needed.
            if (--sealing === 0) seals.disable();
        }
    }

    return {
        db: engine.db,
        anyOf: engine.anyOf,
        asList: engine.asList,
        locking: engine.locking,
        get now() {
            return clock();
        },
        write,
        /** Runs `work()`, during which another thread of this process writes. */
        lend: engine.lend,
        sealingWrites,
        announce: (event) => write((tx) => tx.emit(event)),
        shrink: engine.shrink,
        copyLog: engine.copyLog,
        listen: engine.listen,
        close: engine.close,
    };
}
