// What a business mile or kilometre is worth. A rate is `{from, to, amount, currency, units}`, between inclusive dates.
import { formatNumber } from './units.js';

const usRate = (from, to, amount) => ({ from, to, amount, currency: 'USD', units: 'mi', isStandard: true });

const US_RATES = [
    usRate('2022-01-01', '2022-06-30', 0.585),
    usRate('2022-07-01', '2022-12-31', 0.625),
    usRate('2023-01-01', '2023-12-31', 0.655),
    usRate('2024-01-01', '2024-12-31', 0.67),
    usRate('2025-01-01', '2025-12-31', 0.7),
    usRate('2026-01-01', '2026-06-30', 0.725),
    usRate('2026-07-01', '2026-12-31', 0.76),
];

/** An account's `currency` and `rates`: its own, and then, if it counts in US dollars, the standard ones. */
export function rateBook(ownRates) {
    const currency = ownRates[0]?.currency ?? 'USD';
    return { currency, rates: currency === 'USD' ? [...ownRates, ...US_RATES] : ownRates };
}

/** Null on a date that no rate covers: a rate is never carried past its end. */
export const rateOn = ({ rates }, date) => rates.find(({ from, to }) => from <= date && date <= to) ?? null;

/** Why a rate cannot stand beside the account's others, by field, or null. */
export function rateClash(rate, others) {
    const foreign = others.find(({ currency }) => currency !== rate.currency);
    if (foreign) return { currency: `Your other rates are in ${foreign.currency}, and an account has one currency` };
    const overlapping = others.find(({ from, to }) => from <= rate.to && rate.from <= to);
    return overlapping ? { from: `You already have a rate from ${overlapping.from} to ${overlapping.to}` } : null;
}

const SIGNS = { USD: '$', EUR: '€', GBP: '£' };
const signOf = (currency) => SIGNS[currency] ?? `${currency} `;

export const formatAmount = (amount, currency) => `${signOf(currency)}${formatNumber(amount, 2)}`;

export const formatRate = ({ amount, currency, units }) =>
    `${signOf(currency)}${amount.toFixed(4).replace(/0{1,2}$/, '')}/${units}`;

/** Rates are announced in cents, and so get typed as 72.5 for 0.725. Returns the question to ask, or null. */
export function rateDoubt(rate) {
    if (!(rate.currency in SIGNS) || rate.amount < 5) return null;
    return `That is ${formatRate(rate)}. For ${rate.amount} cents, enter ${Number((rate.amount / 100).toFixed(4))}`;
}
