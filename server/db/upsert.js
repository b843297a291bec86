/** The end of a bulk insert: on a clash of `key`, the `update` columns are replaced. Both databases read it alike. */
export function upsertClause({ key, update }) {
    if (!update) return '';
    return `on conflict ("${key.join('","')}") do update set ${update.map((column) => `"${column}" = excluded."${column}"`)}`;
}

/** Flags are stored as 0 or 1. */
export const toBindable = (value) => (typeof value === 'boolean' ? Number(value) : value);
