import { compareNames } from '#rules/names.js';

export const valueOf = (column, row) => (column.value ? column.value(row) : row[column.key]);

/** Rows without a value come last, whichever way the rest go. */
export function sortRows(rows, column, isDescending) {
    const entries = rows.map((row) => ({ row, value: valueOf(column, row) }));
    const compare = (a, b) => (typeof a === 'string' ? compareNames(a, b) : a - b);
    const known = entries.filter(({ value }) => value != null);
    known.sort((a, b) => compare(a.value, b.value) * (isDescending ? -1 : 1));
    return [...known, ...entries.filter(({ value }) => value == null)].map(({ row }) => row);
}

/** Figures start with the largest, and words with A. */
export const nextSort = (sort, { key, align }) => ({
    key,
    isDescending: sort?.key === key ? !sort.isDescending : align === 'right',
});
