import { daysBetween } from '../time.js';
import { choice, date, flag, integer, number, partial, required, shape, text } from './fields.js';

const MOST_DAYS = 3660;

const isText = (value) => typeof value === 'string';
const ofRange =
    (test) =>
    (to, { parent: { from } }) =>
        !isText(from) || !isText(to) || test(from, to);

const lastDay = () =>
    date('To')
        .test(
            'order',
            'To must not be before From',
            ofRange((from, to) => from <= to),
        )
        .test(
            'span',
            'A period may span at most 10 years',
            ofRange((from, to) => daysBetween(from, to) <= MOST_DAYS),
        );

const period = { from: required(date('From')), to: required(lastDay()) };
const scope = { vehicleId: text('Vehicle', 4000), groupId: text('Group') };
const unlessYear = (field) => field.when('year', ([year], schema) => (year == null ? required(schema) : schema));

export const periodQuery = shape({ ...period, ...scope });

export const mileageQuery = shape({
    ...period,
    ...scope,
    format: choice('format', ['json', 'csv']),
    rows: choice('rows', ['trips', 'vehicles']),
});

export const queueQuery = shape({ ...period, ...scope, lacks: choice('lacks', ['category', 'purpose']) });

export const taxQuery = shape({
    year: integer('Year', 1900, 2099, '1900 and 2099'),
    from: unlessYear(date('From')),
    to: unlessYear(lastDay()),
    ...scope,
    format: choice('format', ['json', 'csv', 'pdf']),
});

const rate = {
    ...period,
    amount: required(number('Rate', 0.0001, 10000, '0.0001 and 10,000')).test(
        'decimals',
        '${label} may have at most four decimals',
        (amount) => amount == null || Number(amount.toFixed(4)) === amount,
    ),
    currency: required(text('Currency').transform((code) => (isText(code) ? code.toUpperCase() : code))).matches(
        /^[A-Z]{3}$/,
        '${label} must be three letters, such as USD or EUR',
    ),
    units: required(choice('Unit', ['mi', 'km'])),
    confirm: flag('confirm'),
};
export const rateSchema = shape(rate);
export const rateEditSchema = partial(rate);
