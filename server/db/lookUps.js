// For the few queries that run on every request of every device, where building SQL would cost more than running it.
import DataLoader from 'dataloader';
import { behindNewcomers } from '../lulls.js';

/** Compiles `query`, narrowed by `column`, once. Returns `(db, keys) => rows`. */
export function rowsByKeys(store, query, column) {
    const compiled = query.where(store.anyOf(column, [])).compile();
    return async (db, keys) => (await db.executeQuery({ ...compiled, parameters: [store.asList(keys)] })).rows;
}

/** Returns `(key) => row`. Calls in one turn of the event loop share a query, and nothing is kept between turns. */
export function sharedLookUp(store, query, column) {
    const rowsOf = rowsByKeys(store, query.select(`${column} as key`), column);
    const loader = new DataLoader(
        async (keys) => {
            const byKey = new Map((await rowsOf(store.db, keys)).map((row) => [row.key, row]));
            return keys.map((key) => byKey.get(key));
        },
        { cache: false, batchScheduleFn: behindNewcomers() },
    );
    return (key) => loader.load(key);
}
