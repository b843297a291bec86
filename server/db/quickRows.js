// The driver builds a row cell by cell, but hands a function its arguments all at once, which is six times as fast.
// So each select is read through an aggregate. SQLite keeps a subquery's order for any aggregate but its own.

/** Returns what stands in for `sqlite.prepare`. */
export function quickPreparer(sqlite) {
    let takeRow;
    sqlite.aggregate('take_rows', { varargs: true, directOnly: true, step: (total, ...cells) => takeRow(cells) });

    return (text) => {
        const statement = sqlite.prepare(text);
        if (!text.startsWith('select')) return statement;
        const names = statement.columns().map(({ name }) => name);
        const blank = Object.fromEntries(names.map((name) => [name, null]));
        const places = names.map((name, at) => `cell${at}`);
        const taking = sqlite.prepare(`with taken(${places}) as (${text}) select take_rows(${places}) from taken`);

        function all(parameters) {
            const rows = [];
            takeRow = (cells) => {
                const row = { ...blank };
                for (let at = 0; at < names.length; at++) row[names[at]] = cells[at];
                rows.push(row);
            };
            taking.run(parameters);
            return rows;
        }
        return { reader: true, readonly: true, all };
    };
}
