import { parseNumber } from '#rules/schemas/fields.js';
import { METRES_PER_FOOT } from './radius';

/** Anything that is no number is left for the schema to refuse. */
export function typedRadius(typed, units) {
    const number = parseNumber(typed);
    return units === 'mi' && Number.isFinite(number) ? Math.round(number * METRES_PER_FOOT) : typed;
}
