// Reads CSV as spreadsheets save it, and writes CSV that they open safely.
import Papa from 'papaparse';
import { Refusal } from '../refusal.js';
import { readNumber } from './numbers.js';
import { findHeader, HEADER_WITHIN, requireColumns } from './headings.js';

const DELIMITERS = [',', ';', '\t', '|'];
const TOTAL = /^\s*(grand |sub)?totals?:?\s*$/i;
// Not a number, and not the formula for one.
const WORDS = /^(?!=).*\p{L}/u;
const OVERFLOW = 'This row has more cells than the header; put quotes around any value with a separator in it';

// Exports put an apostrophe before what a spreadsheet would run, which includes a phone number's plus sign.
const FORMULA_GUARD = /^'(?=[-+=@])/;

/** A wrapped cell holds line breaks, and a pasted one no-break spaces. */
export const textOf = (cell) =>
    String(cell ?? '')
        .replace(/\s+/g, ' ')
        .trim()
        .replace(FORMULA_GUARD, '');

export function decodeText(bytes) {
    if (bytes.length === 0) throw new Refusal('The file is empty');
    try {
        return new TextDecoder('utf-8', { fatal: true }).decode(bytes);
    } catch {
        throw new Refusal('The file is not UTF-8 text. Save it as “CSV UTF-8” and try again.');
    }
}

export const bestHeaded = (sheets) => sheets.reduce((a, b) => (b.header.score > a.header.score ? b : a));

/** A sheet is its `grid` of cells and its `header`. The delimiter is the one that gives the best header. */
export function csvSheet(bytes, columns) {
    const text = decodeText(bytes).replace(/\r\n?/g, '\n');
    const { header, delimiter } = bestHeaded(
        DELIMITERS.map((tried) => ({
            delimiter: tried,
            header: findHeader(Papa.parse(text, { delimiter: tried, preview: HEADER_WITHIN }).data, columns),
        })),
    );
    const { data, errors } = Papa.parse(text, { delimiter });
    const unclosed = errors.find((error) => error.code === 'MissingQuotes');
    if (unclosed) throw new Refusal(`Line ${unclosed.row + 1} opens a quote that is never closed`);
    return { header, delimiter, grid: data };
}

/** The `{line, values}` under the header, but for blank rows and repeats of the header. */
export function linesOf({ header, grid }) {
    const headerText = header.headings.join();
    return grid
        .map((values, index) => ({ line: index + 1, values }))
        .slice(header.index + 1)
        .filter(({ values }) => values.some(textOf) && values.join() !== headerText);
}

/**
 * A row has its `line`, its non-empty `cells` by name, `number(name)`, and a `problem` if it is malformed.
 * `isTotal` says that "Total" is all that it has in words.
 */
export function toRow({ line, values }, { names, delimiter }) {
    const cells = Object.fromEntries(
        names.map((name, column) => [name, name && textOf(values[column])]).filter(([, text]) => text),
    );
    function number(name, options) {
        const value = values[names.indexOf(name)];
        return typeof value === 'number' ? { value } : readNumber(cells[name], { ...options, delimiter });
    }
    const hasTotal = values.some((value) => TOTAL.test(value));
    return {
        line,
        cells,
        number,
        isTotal: hasTotal && values.every((value) => TOTAL.test(value) || !WORDS.test(value)),
        problem: values.slice(names.length).some(textOf) ? OVERFLOW : null,
    };
}

/** Reads a CSV file in one go. A route uses `openTable`, which leaves the server free meanwhile. */
export function readTable(bytes, layout) {
    const sheet = csvSheet(bytes, layout.columns);
    const { names } = sheet.header;
    requireColumns(names, layout);
    return linesOf(sheet).map((line) => toRow(line, { names, delimiter: sheet.delimiter }));
}

/** Makes Excel read a file as UTF-8. */
export const BYTE_ORDER_MARK = '\uFEFF';

export const toCsv = (rows) => `${Papa.unparse(rows, { escapeFormulae: true })}\r\n`;
