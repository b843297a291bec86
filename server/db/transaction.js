/** What work gets inside `store.write`. Returns it with `finish`, which writes what is held, and `release`. */
export async function beginWork(engine, db, now, hooks) {
    const held = new Map();
    const events = [];

    async function writeHeld() {
        const batches = [...held];
        held.clear();
        for (const [target, rows] of batches) await engine.putRows(run, target, [...rows.values()]);
    }

    // A write may depend on held rows through a foreign key; a read only if it names their table.
    const needsHeld = ({ sql }) =>
        !sql.startsWith('select') || [...held.keys()].some(({ table }) => sql.includes(table));

    // Every query passes through the connection, so none can miss a row that was put before it.
    const connection = await db.getExecutor().provideConnection(async (own) => own);
    const run = connection.executeQuery.bind(connection);
    connection.executeQuery = (query) =>
        held.size && needsHeld(query) ? writeHeld().then(() => run(query)) : run(query);

    const tx = {
        db,
        now,
        events,
        /** Set this to the route's answer, and a retry gets it even if the server died just after the commit. */
        answer: null,
        anyOf: engine.anyOf,
        locking: engine.locking,
        /** Announces an event to every server process, once and only if the transaction commits. */
        emit: (event) => events.push(event),
        /** Holds a row for one bulk write. `target` is `{table, columns, key?, update?}`; a later row replaces one of the same `id`. */
        put(target, row, id = row) {
            if (!held.has(target)) held.set(target, new Map());
            held.get(target).set(id, row);
        },
        /** Calls the areas' hooks of that name with `(tx, ...details)`, and returns the first thing that one returns. */
        async callAreas(name, ...details) {
            let first;
            for (const hook of hooks[name] ?? []) {
                const result = await hook(tx, ...details);
                first ??= result;
            }
            return first;
        },
    };
    return { tx, finish: writeHeld, release: () => delete connection.executeQuery };
}
