// A tax log's summary in words, which the screen and the PDF share.
import { format } from 'date-fns/format';
import { parseISO } from 'date-fns/parseISO';
import { CATEGORY_NAMES } from './marking.js';
import { formatAmount, formatRate } from './mileageRates.js';
import { formatLogged, formatShare } from './taxLog.js';
import { countOf, formatDistance } from './units.js';

const NEEDS_RATE = 'Needs a rate';

export const formatLogDate = (date) => format(parseISO(date), 'd MMM yyyy');

export function formatPeriod(from, to) {
    if (from === to) return formatLogDate(to);
    const isOneYear = from.slice(0, 4) === to.slice(0, 4);
    return `${isOneYear ? format(parseISO(from), 'd MMM') : formatLogDate(from)} to ${formatLogDate(to)}`;
}

export const lacksPurpose = ({ category, purpose }) => category === 'business' && !purpose;
export const lacksRate = ({ category, rate }) => category === 'business' && !rate;
export const unratedPart = ({ byRate }) => byRate.find(({ rate }) => !rate);

/** What keeps a log from being filed. Each `concerns` some of its rows. */
export function thingsToFinish(summary) {
    const things = [
        ['category', summary.unmarkedTrips, 'trip', 'not marked', ({ category }) => !category],
        ['purpose', summary.tripsWithoutPurpose, 'business trip', 'with no purpose', lacksPurpose],
        ['distance', summary.tripsWithoutDistance, 'trip', 'of unknown distance', ({ distance }) => distance == null],
        ['rate', unratedPart(summary)?.trips ?? 0, 'business trip', 'with no rate', lacksRate],
    ];
    return things
        .filter(([, count]) => count > 0)
        .map(([lacks, count, noun, fault, concerns]) => ({
            lacks,
            text: `${countOf(count, noun)} ${fault}`,
            concerns,
        }));
}

const amountOf = (amount, currency) => (amount == null ? NEEDS_RATE : formatAmount(amount, currency));

export const headlineFigures = ({ total, currency, distances, units, businessShare }) => [
    ['Total deduction', currency ? amountOf(total, currency) : 'Several currencies'],
    ['Business distance', formatLogged(distances.business, units)],
    ['Business share', businessShare == null ? '–' : formatShare(businessShare)],
];

export function deductionRows({ byRate, tolls, parking, total, currency, units }) {
    const rated = byRate.map(({ rate, firstDay, lastDay, distance, deduction }) => ({
        label: `${formatLogged(distance, units)}${rate ? ` at ${formatRate(rate)}` : ''}`,
        note: formatPeriod(firstDay, lastDay),
        value: amountOf(deduction, currency),
    }));
    return [
        ...rated,
        { label: 'Tolls', value: formatAmount(tolls, currency) },
        { label: 'Parking', value: formatAmount(parking, currency) },
        { label: 'Total', value: amountOf(total, currency), isTotal: true },
    ];
}

export function distanceRows({ distances, units }) {
    const names = { ...CATEGORY_NAMES, unmarked: 'Unmarked', total: 'All trips' };
    return Object.entries(names).map(([category, label]) => ({
        label,
        value: formatLogged(distances[category], units),
        isTotal: category === 'total',
    }));
}

export function odometerRows({ odometer, businessKm, units }) {
    if (!odometer) return [{ label: 'Not known for this period', value: '' }];
    const { openingDay, openingKm, closingDay, closingKm, unloggedKm } = odometer;
    const show = (km) => formatDistance(km, units, 1);
    const rows = [
        { label: `Opening, ${formatLogDate(openingDay)}`, value: show(openingKm) },
        { label: `Closing, ${formatLogDate(closingDay)}`, value: show(closingKm) },
    ];
    if (odometer.wasReplaced) return [...rows, { label: 'It was replaced in this period', value: '' }];
    if (unloggedKm === 0) return rows;
    return [
        ...rows,
        { label: 'Driven, but in no trip', value: show(unloggedKm) },
        { label: 'Business share by odometer', value: formatShare(businessKm / (closingKm - openingKm)) },
    ];
}
