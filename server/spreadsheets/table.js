// Reads CSV as spreadsheets save it, and writes CSV that they open safely.
import Papa from 'papaparse';
import { formatNumber } from '#rules/units.js';
import { Refusal } from '../refusal.js';
import { readNumber } from './cells.js';

const DELIMITERS = [',', ';', '\t', '|'];
const HEADER_WITHIN = 20;
const simplify = (heading) => heading.toLowerCase().replace(/[^a-z0-9]/g, '');

const inWords = (name) => name.replace(/[A-Z]/g, (capital) => ` ${capital.toLowerCase()}`);

// Exports put an apostrophe before what a spreadsheet would run, which includes a phone number's plus sign.
const FORMULA_GUARD = /^'(?=[-+=@])/;
// A wrapped cell holds line breaks, and a pasted one no-break spaces.
const textOf = (cell) => cell?.replace(/\s+/g, ' ').trim().replace(FORMULA_GUARD, '');

export function decodeText(bytes) {
    if (bytes.length === 0) throw new Refusal('The file is empty');
    try {
        return new TextDecoder('utf-8', { fatal: true }).decode(bytes);
    } catch {
        throw new Refusal('The file is not UTF-8 text. Save it as “CSV UTF-8” and try again.');
    }
}

/** The header is the early row, under whichever delimiter, that names the most known columns. */
function findHeader(text, columns) {
    const known = new Map(
        Object.entries(columns).flatMap(([name, aliases]) =>
            [name, ...aliases].map((alias) => [simplify(alias), name]),
        ),
    );
    let best = { names: [], count: 0 };
    for (const delimiter of DELIMITERS) {
        Papa.parse(text, { delimiter, preview: HEADER_WITHIN }).data.forEach((row, index) => {
            const names = row.map((heading) => known.get(simplify(heading)));
            const count = names.filter(Boolean).length;
            if (count > best.count) best = { delimiter, index, names, count, text: row.join() };
        });
    }
    return best;
}

/**
 * `columns` maps each name to the other headings it may have; `required` lists names, or lists of which one will do.
 * Each row has its `line`, its non-empty `cells` by name, `number(name)`, and a `problem` if it is malformed.
 */
export function readTable(bytes, { columns, required, maxRows = Infinity }) {
    const text = decodeText(bytes).replace(/\r\n?/g, '\n');
    const header = findHeader(text, columns);
    const missing = required
        .map((names) => [names].flat())
        .filter((names) => !names.some((name) => header.names.includes(name)));
    if (missing.length)
        throw new Refusal(`The file has no column for: ${missing.map(([name]) => inWords(name)).join(', ')}`);
    const twice = header.names.find((name, index) => name && header.names.indexOf(name) < index);
    if (twice) throw new Refusal(`The file has two columns for ${inWords(twice)}`);

    const { delimiter } = header;
    const { data, errors } = Papa.parse(text, { delimiter });
    const unclosed = errors.find((error) => error.code === 'MissingQuotes');
    if (unclosed) throw new Refusal(`Line ${unclosed.row + 1} opens a quote that is never closed`);
    const rows = [];
    data.forEach((values, index) => {
        if (index <= header.index || values.every((value) => !value.trim()) || values.join() === header.text) return;
        if (rows.length === maxRows) throw new Refusal(`A file may hold at most ${formatNumber(maxRows)} rows`);
        const cells = Object.fromEntries(
            header.names.map((name, column) => [name, textOf(values[column])]).filter(([name, value]) => name && value),
        );
        const overflows = values.slice(header.names.length).some((value) => value.trim());
        rows.push({
            line: index + 1,
            cells,
            number: (name, options) => readNumber(cells[name], { ...options, delimiter }),
            problem: overflows
                ? 'This row has more cells than the header; put quotes around any value with a separator in it'
                : null,
        });
    });
    return rows;
}

/** Makes Excel read a file as UTF-8. */
export const BYTE_ORDER_MARK = '\uFEFF';

export const toCsv = (rows) => `${Papa.unparse(rows, { escapeFormulae: true })}\r\n`;
