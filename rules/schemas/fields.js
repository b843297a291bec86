// The building blocks of every form and route. Messages name the field and never repeat its value.
import { isValid } from 'date-fns/isValid';
import { parseISO } from 'date-fns/parseISO';
import * as yup from 'yup';
import { CHANNELS } from '../alerts.js';
import { formatNumber } from '../units.js';

const DECIMAL = /^[-+]?(\d+\.?\d*|\.\d+)$/;
const GROUPED = /^[1-9]\d{0,2}(,\d{3})+(\.\d+)?$/;
const TIME_OF_DAY = /T\d\d:[\d:.]+(Z|[+-]\d\d:?\d\d)?$/;
const DEEPEST = 4;
const isBlank = (value) => typeof value === 'string' && value.trim() === '';
const isFlag = (value) => typeof value === 'boolean';
const skipsEmpty = (test) => (value, context) => value == null || test(value, context);

export const required = (field) => field.required('${label} is required');

/** Keeps known keys only. */
export function shape(fields) {
    const pick = (value) => Object.fromEntries(Object.entries(value).filter(([key]) => Object.hasOwn(fields, key)));
    return yup
        .object(fields)
        .transform((value) => (value && typeof value === 'object' && !Array.isArray(value) ? pick(value) : value))
        .typeError('Expected a JSON object');
}

/** The same fields for an edit: each may be left out, and none gets a default. */
export function partial(fields) {
    return shape(
        Object.fromEntries(Object.entries(fields).map(([key, field]) => [key, field.optional().default(undefined)])),
    );
}

export function text(label, max = 80) {
    return yup
        .string()
        .label(label)
        .typeError('${label} must be text')
        .transform((value, typed) => (typeof value === 'string' && !isFlag(typed) ? value.trim() || null : typed))
        .nullable()
        .max(max, '${label} must be at most ${max} characters')
        .test(
            'printable',
            '${label} must be one line of text',
            skipsEmpty((value) => !/[\p{Cc}\p{Cs}]/u.test(value)),
        );
}

/** Reads a number as people type it. yup alone would take "2 00" and "Infinity". */
export function parseNumber(typed) {
    if (typeof typed !== 'string') return typed;
    const trimmed = typed.trim();
    if (trimmed === '') return null;
    return DECIMAL.test(trimmed) || GROUPED.test(trimmed) ? Number(trimmed.replaceAll(',', '')) : NaN;
}

export function number(label, min, max, range = `${formatNumber(min)} and ${formatNumber(max)}`) {
    const message = `\${label} must be between ${range}`;
    return yup
        .number()
        .label(label)
        .typeError('${label} must be a number')
        .transform((value, typed) => parseNumber(typed))
        .nullable()
        .min(min, message)
        .max(max, message);
}

export const integer = (...args) => number(...args).integer('${label} must be a whole number');

/** Also takes a dollar sign, before or after any minus. */
const parseMoney = (typed) =>
    parseNumber(typeof typed === 'string' ? typed.replace(/^\s*([-+]?)\$\s*(?=\S)/, '$1') : typed);

export function money(label, least = 0.01) {
    const isWholeCents = (value) => Math.abs(value * 100 - Math.round(value * 100)) < 1e-6;
    return number(label, least, 1e6, `${least === 0.01 ? least : formatNumber(least)} and 1,000,000`)
        .transform((value, typed) => parseMoney(typed))
        .test('cents', '${label} must be in whole cents', skipsEmpty(isWholeCents));
}

export const flag = (label) =>
    yup
        .boolean()
        .label(label)
        .typeError('${label} must be true or false')
        .nonNullable('${label} must be true or false');

export const choice = (label, values) =>
    text(label).oneOf([...values, null], `\${label} must be one of ${values.join(', ')}`);

export const list = (label, item, max) =>
    yup
        .array(item)
        .label(label)
        .typeError('${label} must be a list')
        .nonNullable('${label} must be a list')
        .max(max, '${label} may hold at most ${max}');

export const channels = () => list('Channels', required(choice('Channel', CHANNELS)), CHANNELS.length);

export function date(label) {
    const isDate = (value) => /^(19|20)\d\d-\d\d-\d\d$/.test(value) && isValid(parseISO(value));
    return text(label).test('date', '${label} must be a date such as 2026-01-31', skipsEmpty(isDate));
}

/** A date on which something was done. Given with a time, it is the date as written. */
export const dateDone = (label) =>
    date(label).transform((value) => (typeof value === 'string' ? value.replace(TIME_OF_DAY, '') : value));

/** An ISO time with a zone, or a plain date for its UTC midnight; read as milliseconds. */
export function time(label) {
    const ISO = /^(19|20)\d\d-\d\d-\d\d(T[\d:.]+(Z|[+-]\d\d:?\d\d))?$/;
    const parse = (typed) =>
        typeof typed === 'string' && ISO.test(typed) && isValid(parseISO(typed)) ? Date.parse(typed) : NaN;
    return yup
        .number()
        .label(label)
        .meta({ jsonSchema: { type: 'string', format: 'date-time' } })
        .typeError('${label} must be an ISO time such as 2026-01-31T09:00:00Z')
        .transform((value, typed) => (typed === null || isBlank(typed) ? null : parse(typed)))
        .nullable();
}

const knownZones = new Map();

/** The zone's name as the time zone database spells it, or null. */
function zoneName(typed) {
    try {
        if (!knownZones.has(typed.toLowerCase())) {
            knownZones.set(
                typed.toLowerCase(),
                new Intl.DateTimeFormat('en-US', { timeZone: typed }).resolvedOptions().timeZone,
            );
        }
        return knownZones.get(typed.toLowerCase());
    } catch {
        return null;
    }
}

export const timeZone = () =>
    text('Time zone').test(
        'zone',
        '${label} must be a name such as America/Chicago',
        skipsEmpty((value) => zoneName(value) != null),
    );

export const email = (label = 'E-mail') =>
    text(label, 254)
        .transform((value) => (typeof value === 'string' ? value.toLowerCase() : value))
        .email('${label} must be a valid address');

export function phone(label = 'Phone') {
    // Ten digits alone are a North American number; anything else needs its country code.
    const normalise = (typed) => typed.replace(/[\s().-]/g, '').replace(/^1?([2-9]\d{9})$/, '+1$1');
    return text(label, 30)
        .transform((value) => (typeof value === 'string' ? normalise(value) : value))
        .matches(/^\+[1-9]\d{6,14}$/, '${label} must be a number with its country code, such as +1 512 555 0100');
}

/** yup throws on a key such as `constructor` or `toString`, and on lists nested deeply enough. */
function defuse(value, depth = 0) {
    if (value === null || typeof value !== 'object') return value;
    if (depth > DEEPEST) return {};
    if (Array.isArray(value)) return value.map((item) => defuse(item, depth + 1));
    const harmless = Object.entries(value).filter(([key]) => !(key in Object.prototype));
    return Object.fromEntries(harmless.map(([key, item]) => [key, defuse(item, depth + 1)]));
}

/** Returns `{value}`, or `{fields}` with the first message for each field that was refused. */
export function check(schema, input) {
    try {
        return { value: schema.validateSync(defuse(input ?? {}), { abortEarly: false }) };
    } catch (error) {
        if (!yup.ValidationError.isError(error)) throw error;
        const fields = {};
        for (const { path, message } of error.inner) fields[path?.replace(/\[\d+\]/, '') || 'body'] ??= message;
        return { fields };
    }
}
