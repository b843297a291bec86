// Values as spreadsheets write them. A reader gives `{value}`, or a `{problem}` for one that it would have to guess at.
import { isValid } from 'date-fns/isValid';
import { parse } from 'date-fns/parse';
import { check } from '#rules/schemas/fields.js';
import { toDateString } from '#rules/time.js';
import { toKm } from '#rules/units.js';
import { mapPaced } from './pacing.js';

/** A spreadsheet takes a serial for a number, and may save it with thousands separators or decimals, or round it. */
export function readSerial(typed) {
    if (/^\d([.,]\d+)?E\+?\d+$/i.test(typed))
        return { problem: `The spreadsheet rounded the serial to ${typed}; format that column as text` };
    return { value: typed?.replace(/[.,]0{1,2}$/, '').replace(/[.,'’](?=\d{3})/g, '') };
}

const TIME_OF_DAY = /[T ]\d\d?:\d\d.*$/;
const dayPart = (typed) => typed.replace(TIME_OF_DAY, '');
// Two-digit years are read as the ones nearest to this.
const CENTURY = new Date(2050, 0);

function dateIn(typed, formats) {
    const words = typed.replace(/[\s,./-]+/g, ' ').trim();
    for (const format of formats) {
        const date = parse(words, format, CENTURY);
        if (isValid(date) && date.getFullYear() > 1900) return toDateString(date);
    }
    return null;
}

const withYears = (...formats) => formats.flatMap((format) => [`${format} yy`, `${format} yyyy`]);
const CLEAR = ['yyyy M d', ...withYears('d MMMM', 'MMMM d')];
const ORDERS = [withYears('M d'), withYears('d M')];

function inEachOrder(typed) {
    const clear = dateIn(typed, CLEAR);
    return ORDERS.map((formats) => clear ?? dateIn(typed, formats));
}

/**
 * Returns the reader for a column of dates. 1/2/2027 is read only if the column's other dates show which order it
 * uses, or else in the `usualOrder`, which is `monthFirst` or `dayFirst`.
 */
export async function dateReader(column, usualOrder) {
    const distinct = [...new Set(column.filter(Boolean).map(dayPart))];
    const readings = new Map(await mapPaced(distinct, (typed) => [typed, inEachOrder(typed)]));
    const known = [...readings.values()];
    const [monthFirst, dayFirst] = [0, 1].map((order) => known.some((dates) => dates[order] && !dates[1 - order]));
    return (typed) => {
        if (typed == null) return { value: null };
        const dates = readings.get(dayPart(typed));
        const possible = [...new Set(dates.filter(Boolean))];
        if (possible.length === 0) return { problem: `${typed} is not a date; write it like 2027-01-31` };
        if (possible.length === 1) return { value: possible[0] };
        if (monthFirst !== dayFirst) return { value: dates[Number(dayFirst)] };
        if (usualOrder && !monthFirst) return { value: dates[Number(usualOrder === 'dayFirst')] };
        return { problem: `${typed} could be read two ways; write it as ${possible.join(' or ')}` };
    };
}

/** Three columns for one distance: `name` in the importer's unit, and `nameKm` and `nameMi`, whose headings say. */
export const distanceColumns = (name, headings) => ({
    [name]: headings,
    [`${name}Km`]: headings.map((heading) => `${heading} (km)`),
    [`${name}Mi`]: headings.map((heading) => `${heading} (mi)`),
});

/** The kilometres in whichever of a row's `distanceColumns` is filled. */
export function readDistance({ cells, number }, name, units, options) {
    const unitsOf = { [`${name}Km`]: 'km', [`${name}Mi`]: 'mi', [name]: units };
    const column = Object.keys(unitsOf).find((filled) => cells[filled]) ?? name;
    const reading = number(column, options);
    return reading.value == null ? reading : { value: toKm(reading.value, unitsOf[column]) };
}

/**
 * Checks a row against a schema. `readings` are the fields that came from a reader, and replace those in `values`.
 * Returns the `fields` at fault, all of them, or null; and the `value`, which holds every field that is right.
 */
export function checkRow(schema, values, readings = {}) {
    const [input, problems] = [{ ...values }, {}];
    for (const [field, { value, problem }] of Object.entries(readings)) {
        input[field] = value;
        if (problem) problems[field] = [schema.fields[field]?.spec.label, problem].filter(Boolean).join(': ');
    }
    const { value, fields: refused } = check(schema, input);
    const fields = { ...refused, ...problems };
    if (Object.keys(fields).length === 0) return { value, fields: null };
    for (const field in fields) delete input[field];
    return { value: schema.cast(input, { assert: false }), fields };
}

const CLOCK = /^(\d\d?)(?::(\d\d))?(?::(\d\d)(?:\.\d+)?)? ?(?:([ap])\.? ?m\.?)? ?(Z|UTC|[+-]\d\d:?\d\d)?$/i;

/** A time of day as "17:05:00", with its offset if it names one. Without a cell of its own, it may end its `date`. */
export function readClock(typed, date) {
    const text = typed ?? TIME_OF_DAY.exec(date ?? '')?.[0].slice(1);
    if (!text) return { value: null };
    const [, hours, minutes, seconds = '00', half, offset = ''] = CLOCK.exec(text) ?? [];
    const hour = half ? (hours % 12) + (half.toLowerCase() === 'p' ? 12 : 0) : Number(hours);
    const clock = `${String(hour).padStart(2, '0')}:${minutes ?? (half && '00')}:${seconds}`;
    const isClock = /^([01]\d|2[0-3]):[0-5]\d:[0-5]\d$/.test(clock) && !(half && Number(hours) > 12);
    if (!isClock) return { problem: `${text} is not a time; write it like 17:05 or 5:05 PM` };
    return { value: clock + offset.replace(/^[a-z]+$/i, 'Z') };
}
