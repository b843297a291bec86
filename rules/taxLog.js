// The figures of one vehicle's tax log. The screen, the CSV and the PDF all print these, and none rounds again.
import { CATEGORIES } from './marking.js';
import { rateOn } from './mileageRates.js';
import { isIdling } from './tripOrigin.js';
import { formatNumber, fromKm } from './units.js';

/** Half rounds up, also where binary fractions land just under it, as 1.005 does. */
export const toHundredths = (value) => Math.round(value * 100 + 1e-6);

export const formatLogged = (distance, units) => `${formatNumber(distance, 2)} ${units}`;
export const formatShare = (share) => `${formatNumber(share * 100, 1)}%`;

/**
 * A total that is rounded once, and whose lines still add up to it: as on a trip meter, each line is the step
 * between two rounded running totals, and so within one hundredth of its exact value.
 */
class Tally {
    exact = 0;
    hundredths = 0;

    add(value) {
        const before = this.hundredths;
        this.exact += value;
        this.hundredths = toHundredths(this.exact);
        return (this.hundredths - before) / 100;
    }
}

const totalOf = (...tallies) => tallies.reduce((sum, tally) => sum + tally.hundredths, 0) / 100;
const sumOf = (trips, field) => trips.reduce((sum, trip) => sum + (trip[field] ?? 0), 0);

/** Idling on the spot is no journey. */
const belongsInLog = (trip) => !isIdling(trip) || Boolean(trip.tollsCents || trip.parkingCents);

function priceTrips(trips, book, units) {
    const distances = Object.fromEntries([...CATEGORIES, 'unmarked'].map((category) => [category, new Tally()]));
    const parts = new Map();

    function toLine(trip) {
        const km = trip.distanceKm;
        const distance = distances[trip.category ?? 'unmarked'].add(fromKm(km, units));
        const line = { trip, distance: trip.distanceUnknown ? null : distance, rate: null, deduction: null };
        if (trip.category !== 'business') return line;

        const rate = rateOn(book, trip.day);
        if (!parts.has(rate))
            parts.set(rate, { rate, firstDay: trip.day, trips: 0, distance: new Tally(), deduction: new Tally() });
        const part = parts.get(rate);
        part.lastDay = trip.day;
        part.trips += 1;
        part.distance.add(distance);
        return { ...line, rate, deduction: rate && part.deduction.add(fromKm(km, rate.units) * rate.amount) };
    }

    return { lines: trips.map(toLine), distances, parts: [...parts.values()] };
}

/**
 * `trips` are oldest first. Returns a line for each, and their `summary`, whose
 * `…Km` are exact and whose other distances are in `units`. While a business trip has no rate, there is no `deduction`.
 */
export function taxLog(trips, book, units) {
    const logged = trips.filter(belongsInLog);
    const { lines, distances, parts } = priceTrips(logged, book, units);
    const business = logged.filter((trip) => trip.category === 'business');
    const [distanceKm, businessKm] = [sumOf(logged, 'distanceKm'), sumOf(business, 'distanceKm')];
    const [tolls, parking] = [sumOf(business, 'tollsCents') / 100, sumOf(business, 'parkingCents') / 100];
    const deduction = parts.every((part) => part.rate) ? totalOf(...parts.map((part) => part.deduction)) : null;

    const summary = {
        distanceKm,
        businessKm,
        businessShare: distanceKm > 0 ? businessKm / distanceKm : null,
        units,
        distances: {
            ...Object.fromEntries(Object.entries(distances).map(([category, tally]) => [category, totalOf(tally)])),
            total: totalOf(...Object.values(distances)),
        },
        trips: logged.length,
        unmarkedTrips: logged.filter((trip) => trip.category == null).length,
        tripsWithoutPurpose: business.filter((trip) => !trip.purpose).length,
        tripsWithoutDistance: logged.filter((trip) => trip.distanceUnknown).length,
        currency: book.currency,
        byRate: parts.map((part) => ({
            ...part,
            distance: totalOf(part.distance),
            deduction: part.rate && totalOf(part.deduction),
        })),
        deduction,
        tolls,
        parking,
        total: deduction == null ? null : toHundredths(deduction + tolls + parking) / 100,
    };
    return { lines, summary };
}

/** Adds printed figures. One that is not known leaves the sum unknown. */
const addPrinted = (values) =>
    values.includes(null) ? null : values.reduce((sum, value) => sum + toHundredths(value), 0) / 100;

function combineRates(parts) {
    const byRate = new Map();
    for (const part of parts) {
        const key = part.rate && `${part.rate.from} ${part.rate.amount} ${part.rate.units}`;
        const known = byRate.get(key) ?? { ...part, trips: 0, distance: 0, deduction: 0 };
        byRate.set(key, {
            rate: part.rate,
            firstDay: [known.firstDay, part.firstDay].sort()[0],
            lastDay: [known.lastDay, part.lastDay].sort()[1],
            trips: known.trips + part.trips,
            distance: addPrinted([known.distance, part.distance]),
            deduction: addPrinted([known.deduction, part.deduction]),
        });
    }
    return [...byRate.values()].sort((a, b) => a.firstDay.localeCompare(b.firstDay));
}

/** Several vehicles' summaries as one. Its `currency` and `accountId` are null unless all share them. */
export function combineSummaries(summaries) {
    const [first] = summaries;
    if (summaries.length === 1) return first;
    const each = (fields, combine) => Object.fromEntries(fields.map((field) => [field, combine(field)]));
    const counts = [
        'distanceKm',
        'businessKm',
        'trips',
        'unmarkedTrips',
        'tripsWithoutPurpose',
        'tripsWithoutDistance',
    ];
    const sums = each(counts, (field) => sumOf(summaries, field));
    const shared = (field) => (summaries.every((summary) => summary[field] === first[field]) ? first[field] : null);
    return {
        ...sums,
        ...each(['units', 'currency', 'accountId'], shared),
        ...each(['deduction', 'tolls', 'parking', 'total'], (field) => addPrinted(summaries.map((one) => one[field]))),
        distances: each(Object.keys(first.distances), (name) =>
            addPrinted(summaries.map((one) => one.distances[name])),
        ),
        businessShare: sums.distanceKm > 0 ? sums.businessKm / sums.distanceKm : null,
        byRate: combineRates(summaries.flatMap(({ byRate }) => byRate)),
    };
}
