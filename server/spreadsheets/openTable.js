// Opens a CSV or .xlsx file for an import.
import { formatNumber } from '#rules/units.js';
import { Refusal } from '../refusal.js';
import { labelOf, requireColumns } from './headings.js';
import { inWorker } from './inWorker.js';
import { fromPages, mapPaced, toPages } from './pacing.js';
import { csvSheet, linesOf, textOf, toRow } from './table.js';

const MOST = { rows: 10000, columns: 100, shownLetters: 60 };
const SIGNATURES = { xlsx: '504b0304', xls: 'd0cf11e0' };
const shortened = (cell) => textOf(cell).slice(0, MOST.shownLetters);

async function sheetOf(bytes, columns) {
    const signature = Buffer.from(bytes.subarray(0, 4)).toString('hex');
    if (signature === SIGNATURES.xls)
        throw new Refusal('This is an old or password-protected workbook. Save it as a plain .xlsx and try again.');
    if (signature !== SIGNATURES.xlsx) return csvSheet(bytes, columns);
    const { workbookSheet } = await import('./workbook.js');
    return workbookSheet(bytes, columns);
}

/** Runs in the worker. */
export async function parseFile(bytes, columns) {
    const sheet = await sheetOf(bytes, columns);
    const { header, delimiter, name = null } = sheet;
    const lines = linesOf(sheet);
    if (lines.length > MOST.rows) throw new Refusal(`A file may hold at most ${formatNumber(MOST.rows)} rows`);
    if (header.names.length > MOST.columns) throw new Refusal(`A file may hold at most ${MOST.columns} columns`);
    const found = header.headings.map((heading, index) => ({
        heading: shortened(heading),
        name: header.names[index],
        sample: shortened(lines.find(({ values }) => textOf(values[index]))?.values[index]),
    }));
    return { sheet: name, delimiter, found, pages: toPages(lines) };
}

/**
 * Returns the `rows`, and the `mapping`: what became of each of the file's `columns`, and the `choices` that there are.
 * `chosen` names each column in turn, in place of its heading; an empty name leaves a column out.
 */
export async function openTable(bytes, layout, chosen) {
    const { sheet, delimiter, found, pages } = await inWorker(import.meta.url, 'parseFile', bytes, layout.columns);
    const names = found.map(({ name }, index) => (chosen ? chosen[index] || null : name));
    const mapping = {
        sheet,
        columns: found.map((column, index) => ({ ...column, name: names[index] })),
        choices: Object.keys(layout.columns).map((name) => ({ name, label: labelOf(layout.columns, name) })),
    };
    requireColumns(names, layout, mapping);
    return { mapping, rows: await mapPaced(await fromPages(pages), (line) => toRow(line, { names, delimiter })) };
}
