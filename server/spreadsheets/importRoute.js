import { importQuery } from '#rules/schemas/imports.js';
import { inChunks } from '../chunks.js';
import { listJson } from '../http/longList.js';
import { Refusal } from '../refusal.js';
import { openTable } from './openTable.js';
import { mapPaced } from './pacing.js';

const FILE_TYPES = [
    'text/csv',
    'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet',
    'application/gpx+xml',
    'application/octet-stream',
];

async function readEntries(table, { readEntry, keyField, keyName, keyOf = (entry) => entry[keyField] }) {
    const firstLineOf = new Map();
    const results = await mapPaced(table, (row) => {
        const read = row.problem ? { fields: { row: row.problem } } : readEntry(row);
        if (!read) return null;
        const { value = null, fields = null } = read;
        const key = value && keyOf(value);
        if (firstLineOf.has(key)) {
            const repeat = `This ${keyName} is also on line ${firstLineOf.get(key)}`;
            return { row, value: null, fields: { ...fields, [keyField ?? 'row']: repeat }, skipped: null };
        }
        if (key != null) firstLineOf.set(key, row.line);
        return { row, value, fields, skipped: null };
    });
    return results.filter(Boolean);
}

function reviewEntries(results, review) {
    return inChunks(
        results.filter(({ value }) => value),
        async (chunk) => {
            const verdicts = await review(chunk.map(({ value }) => value));
            for (const [index, result] of chunk.entries()) {
                const { fields, skipped } = verdicts[index] ?? {};
                if (skipped)
                    Object.assign(result, { skipped, value: result.fields ? null : result.value, fields: null });
                else if (fields) result.fields = { ...fields, ...result.fields };
            }
        },
    );
}

function countReasons(skipped) {
    const counts = {};
    for (const { skipped: reason } of skipped) counts[reason] = (counts[reason] ?? 0) + 1;
    return counts;
}

async function runImport(table, importer, { preview, limit }) {
    const results = await readEntries(table, importer);
    const review =
        importer.review ??
        (importer.faultsOf && (async (some) => (await importer.faultsOf(some)).map((fields) => ({ fields }))));
    if (review) await reviewEntries(results, review);
    const faulty = results.filter(({ fields }) => fields);
    const skipped = results.filter((result) => result.skipped);
    const ready = results.filter((result) => !result.fields && !result.skipped);
    const entries = ready.map(({ value }) => value);
    const outcome = preview || entries.length === 0 ? null : await importer.add(entries);
    const summary = {
        ready: ready.length,
        added: preview ? 0 : (outcome?.added ?? ready.length),
        faulty: faulty.length,
        skipped: countReasons(skipped),
        notes: [],
        ...(await importer.summarize?.(entries)),
    };
    const listed = limit == null ? results : [faulty, ready, skipped].flatMap((kind) => kind.slice(0, limit));
    return { summary, listed };
}

/**
 * A route that reads a file and, unless it is a `preview`, adds every row that is new and has no errors.
 * `begin(request, rows, mapping)` gives the importer:
 * - `readEntry(row)`: `{value, fields}` as from `checkRow`, or null for a row that is no record, such as a total;
 * - `keyField` or `keyOf(entry)`: what no two entries may share, called `keyName`;
 * - `review(entries)`, optional: checks up to 200 against the database, giving each null, `{fields}`, or `{skipped}`
 *   with a reason such as "already yours". An entry with errors comes too, without the fields at fault;
 * - `add(entries)`: stores them, and returns `{added}` if that was fewer;
 * - `describe(row, entry)`: what the answer says of a row. `entry` is null if the row has errors;
 * - `summarize(entries)`, optional: more for the answer, such as `notes` for the reader.
 */
export function importRoute(api, noun, options, begin) {
    const { path = `/${noun}/import`, needs, across, query, mostMb = 4, open = openTable, ...layout } = options;
    for (const type of FILE_TYPES.filter((wanted) => !api.hasContentTypeParser(wanted)))
        api.addContentTypeParser(type, { parseAs: 'buffer' }, (request, bytes, done) => done(null, bytes));
    const schema = { querystring: importQuery(query), summary: `Add ${noun} from a file, sent as the body` };

    api.post(path, { needs, across, bodyLimit: mostMb * 2 ** 20, schema }, async (request, reply) => {
        if (!Buffer.isBuffer(request.body))
            throw new Refusal('Send the file as a text/csv or application/octet-stream body');
        const { rows, mapping } = await open(request.body, layout, request.query.columns?.split(','));
        if (rows.length === 0) throw new Refusal(`The file holds no ${noun}`);
        const importer = await begin(request, rows, mapping);
        const { summary, listed } = await runImport(rows, importer, request.query);
        const rowsJson = await listJson(listed, (chunk) =>
            chunk.map(({ row, value, fields, skipped }) => ({
                line: row.line,
                fields,
                skipped,
                ...importer.describe(row, fields ? null : value),
            })),
        );
        const headJson = JSON.stringify({ ...summary, ...mapping }).slice(0, -1);
        reply.type('application/json');
        return `${headJson},"rows":${rowsJson}}`;
    });
}
