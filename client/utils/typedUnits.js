import { parseNumber } from '#rules/schemas/fields.js';
import { fromKm, toKm } from '#rules/units.js';

/** What a user typed in their own unit, as kilometres. Anything that is no number is left for the schema to refuse. */
export function typedKm(typed, units) {
    const number = parseNumber(typed);
    return Number.isFinite(number) ? toKm(number, units) : typed;
}

export const kmAsTyped = (km, units) => (km == null ? '' : String(Math.round(fromKm(km, units))));
export const asTyped = (value) => String(value ?? '');

/** Rounding for a field must not change a value that the user left alone. */
export const editedKm = (typed, km, units) => (typed === kmAsTyped(km, units) ? km : typedKm(typed, units));

/** A record as the text of a schema's fields. */
export const typedFields = (schema, record) =>
    Object.fromEntries(Object.keys(schema.fields).map((name) => [name, asTyped(record?.[name])]));
