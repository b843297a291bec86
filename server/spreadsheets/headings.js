// Which column of a file is what. `columns` maps each name to the headings that it may have; the first is its label.
import { Refusal } from '../refusal.js';

export const HEADER_WITHIN = 40;

/** "Odometer (kilometres)" is "odometerKm", and "Plate no." is "plate". */
const simplify = (heading) =>
    String(heading ?? '')
        .toLowerCase()
        .replace(/\b(in )?(kilomet(er|re)s?|kms?)\b/, 'km')
        .replace(/\b(in )?(miles?|mi)\b/, 'mi')
        .replace(/(?<=\w\W+)(no|nr|num)\W*$/, '')
        .replace(/[^a-z0-9]/g, '')
        .replace(/(?<=.)number$/, '');

const inWords = (name) => name.replace(/[A-Z]/g, (capital) => ` ${capital.toLowerCase()}`);

export const labelOf = (columns, name) =>
    (columns[name][0] ?? inWords(name)).replace(/^./, (first) => first.toUpperCase());

/** The early row that names the most known columns, or else the fullest one. Its `score` compares it with others. */
export function findHeader(grid, columns) {
    const names = Object.keys(columns);
    const known = new Map([
        ...names.map((name) => [simplify(name), name]),
        ...names.flatMap((name) => columns[name].map((heading) => [simplify(heading), name])),
    ]);
    let best = { index: 0, headings: [], names: [], score: 0 };
    for (const [index, headings] of grid.slice(0, HEADER_WITHIN).entries()) {
        const found = headings.map((heading) => known.get(simplify(heading)) ?? null);
        const filled = headings.filter((heading) => simplify(heading)).length;
        const score = new Set(found.filter(Boolean)).size + filled / (filled + 1);
        if (score > best.score) best = { index, headings, names: found, score };
    }
    return best;
}

/** `required` lists names, or lists of which one will do. */
export function requireColumns(names, { columns, required }, extra) {
    const said = (name) => labelOf(columns, name).toLowerCase();
    const unknown = names.find((name) => name && !Object.hasOwn(columns, name));
    if (unknown) throw new Refusal(`columns may hold only: ${Object.keys(columns).join(', ')}`);
    const missing = required
        .map((choices) => [choices].flat())
        .filter((choices) => !choices.some((name) => names.includes(name)));
    if (missing.length)
        throw new Refusal(`The file has no column for: ${missing.map(([name]) => said(name)).join(', ')}`, 422, extra);
    const twice = names.find((name, index) => name && names.indexOf(name) < index);
    if (twice) throw new Refusal(`The file has two columns for ${said(twice)}`, 422, extra);
}
