import { importQuery } from '#rules/schemas/queries.js';
import { inChunks } from '../chunks.js';
import { Refusal } from '../refusal.js';
import { readTable } from './table.js';

const MAX_IMPORT_ROWS = 10000;
const MOST_BYTES = 4 * 1024 * 1024;

async function readRows(table, { readEntry, keyField, keyName }) {
    const firstLineOf = new Map();
    return inChunks(table, (chunk) =>
        chunk.map((row) => {
            const { value, fields = null } = row.problem ? { fields: { row: row.problem } } : readEntry(row);
            const repeated = firstLineOf.get(value?.[keyField]);
            if (value && !repeated) firstLineOf.set(value[keyField], row.line);
            return {
                row,
                value,
                fields: repeated ? { [keyField]: `This ${keyName} is also on line ${repeated}` } : fields,
            };
        }),
    );
}

/**
 * A route that reads a spreadsheet and, unless it is a `preview`, adds every row that has no errors.
 * `begin(request, table)` gives `readEntry(row)`, the `keyField` that no two entries may share and its `keyName`,
 * `add(entries)` and `describe(row, entry)`. Its `faultsOf(entries)`, if any, checks them against the database.
 */
export function importRoute(api, noun, { needs, columns, required }, begin) {
    const schema = { querystring: importQuery, summary: `Add ${noun} from a text/csv body` };
    api.post(`/${noun}/import`, { needs, bodyLimit: MOST_BYTES, schema }, async (request) => {
        if (!Buffer.isBuffer(request.body)) throw new Refusal('Send the file as a text/csv body');
        const table = readTable(request.body, { columns, required, maxRows: MAX_IMPORT_ROWS });
        if (table.length === 0) throw new Refusal(`The file has a header but no ${noun}`);
        const importer = await begin(request, table);
        const rows = await readRows(table, importer);

        const faultless = () => rows.filter(({ fields }) => !fields);
        const faults = await importer.faultsOf?.(faultless().map(({ value }) => value));
        if (faults) faultless().forEach((row, index) => (row.fields = faults[index]));
        const ready = faultless().map(({ value }) => value);
        if (!request.query.preview) await importer.add(ready);
        return {
            ready: ready.length,
            added: request.query.preview ? 0 : ready.length,
            rows: rows.map(({ row, value, fields }) => ({ line: row.line, fields, ...importer.describe(row, value) })),
        };
    });
}
