import { Socket } from 'node:net';
import { Kysely, PostgresDialect, sql } from 'kysely';
import pg from 'pg';
import { toBindable, upsertClause } from './upsert.js';

const CHANNEL = 'vrs_events';
const NOTIFY_BYTES = 7900;
const RECONNECT_MS = 1000;
const HEARTBEAT_MS = 10000;
const SILENCE_MS = 60000;

// Times and counts fit a double exactly; pg would hand them over as text.
pg.types.setTypeParser(pg.types.builtins.INT8, Number);
pg.types.setTypeParser(pg.types.builtins.NUMERIC, Number);

/** A connection that goes silent is closed. Timing out only the query would return it to the pool in mid-transaction. */
function impatientSocket() {
    const socket = new Socket();
    return socket.setTimeout(SILENCE_MS, () => socket.destroy());
}

function toCell(value) {
    if (value instanceof Buffer) return `\\x${value.toString('hex')}`;
    // PostgreSQL refuses JSON that holds half of a surrogate pair, where SQLite stores a replacement character.
    return typeof value === 'string' ? value.toWellFormed() : toBindable(value);
}

function toJson(columns, rows) {
    const records = rows.map((row) => {
        const record = {};
        for (const column of columns) record[column] = toCell(row[column]);
        return record;
    });
    return JSON.stringify(records);
}

function toPayloads(events) {
    const payloads = [];
    let bytes = Infinity;
    for (const text of events.map((event) => JSON.stringify(event))) {
        const size = Buffer.byteLength(text) + 1;
        if (bytes + size > NOTIFY_BYTES) [payloads[payloads.length], bytes] = [[], 0];
        payloads.at(-1).push(text);
        bytes += size;
    }
    return payloads.map((texts) => `[${texts}]`);
}

export function openPostgres(connectionString, deliver) {
    const options = { connectionString, connectionTimeoutMillis: 5000, stream: impatientSocket };
    const pool = new pg.Pool(options);
    // A broken connection also fails the query that uses it, which is where it is reported.
    pool.on('error', () => {}).on('connect', (client) => client.on('error', () => {}));
    const db = new Kysely({ dialect: new PostgresDialect({ pool }) });
    let listener, retry, closed;

    async function listen() {
        const client = (listener = new pg.Client(options));
        client.on('error', () => {}).on('notification', ({ payload }) => deliver(JSON.parse(payload)));
        // Without traffic of its own, a listener could not tell a quiet database from a lost one.
        const heartbeat = setInterval(() => client.query('select 1').catch(() => {}), HEARTBEAT_MS).unref();
        client.once('end', () => {
            clearInterval(heartbeat);
            if (!closed) retry = setTimeout(() => listen().catch(() => {}), RECONNECT_MS);
        });
        try {
            await client.connect();
            await client.query(`listen ${CHANNEL}`);
        } catch (error) {
            await client.end();
            throw error;
        }
        // Whatever was announced while nobody listened has to be read again.
        deliver([{ kind: 'resync' }]);
    }

    return {
        db,
        bytesType: 'bytea',
        clustered: (table) => table,
        anyOf: (column, values) => sql`${sql.ref(column)} = any(${values})`,
        asList: (values) => values,
        locking: (query, table) => query.forUpdate(table),
        putRows(run, target, rows) {
            const [table, columns] = [
                sql.table(target.table),
                sql.join(target.columns.map((column) => sql.ref(column))),
            ];
            return run(
                sql`insert into ${table} (${columns})
                select ${columns} from json_populate_recordset(null::${table}, ${toJson(target.columns, rows)})
                ${sql.raw(upsertClause(target))}`.compile(db),
            );
        },
        inTurn: (work) => work(),
        lend: (work) => work(),
        async beforeCommit(trx, events) {
            await sql`select pg_notify(${CHANNEL}, payload) from unnest(${toPayloads(events)}::text[]) as payload`.execute(
                trx,
            );
        },
        afterCommit: () => {},
        shrink: () => {},
        copyLog: () => {},
        listen,
        async close() {
            closed = true;
            clearTimeout(retry);
            await Promise.all([listener?.end(), db.destroy()]);
        },
    };
}
