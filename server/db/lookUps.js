// For the few queries that run on every request of every device, where building SQL would cost more than running it.
import DataLoader from 'dataloader';
import { createPacedLine } from '../lulls.js';

// The requests that wait for these go on in the same turn, which then takes some 20 ms.
const KEYS_A_TURN = 150;

/** Compiles `query`, narrowed by `column`, once. Returns `(db, keys) => rows`. */
export function rowsByKeys(store, query, column) {
    const compiled = query.where(store.anyOf(column, [])).compile();
    return async (db, keys) => (await db.executeQuery({ ...compiled, parameters: [store.asList(keys)] })).rows;
}

/** Returns `(key) => row`. Calls in one turn of the event loop share a query, and nothing is kept between turns. */
export function sharedLookUp(store, query, column, line = createPacedLine()) {
    const rowsOf = rowsByKeys(store, query.select(`${column} as key`), column);
    const loader = new DataLoader(
        async (keys) => {
            const byKey = new Map((await rowsOf(store.db, keys)).map((row) => [row.key, row]));
            return keys.map((key) => byKey.get(key));
        },
        { cache: false, maxBatchSize: KEYS_A_TURN, batchScheduleFn: line.add },
    );
    return (key) => loader.load(key);
}
