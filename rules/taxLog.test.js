import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { formatRate, rateBook, rateClash, rateOn } from './mileageRates.js';
import { taxLog, toHundredths } from './taxLog.js';
import { fromKm, toKm } from './units.js';

const US = rateBook([]);
const own = (more) => ({ from: '2027-01-01', to: '2027-12-31', amount: 0.8, currency: 'USD', units: 'mi', ...more });
const trip = (day, miles, more) => ({
    day,
    distanceKm: toKm(miles, 'mi'),
    category: 'business',
    purpose: 'Job',
    ...more,
});

test('a date takes the account’s own rate, then the US one in dollars, and never an earlier one', () => {
    const [dollars, euros] = [rateBook([own({ from: '2026-12-01' })]), rateBook([own({ currency: 'EUR' })])];
    for (const [book, date, amount] of [
        [US, '2021-12-31', undefined],
        [US, '2022-06-30', 0.585],
        [US, '2022-07-01', 0.625],
        [US, '2026-06-30', 0.725],
        [US, '2026-12-31', 0.76],
        [US, '2027-01-01', undefined],
        [dollars, '2026-11-30', 0.76],
        [dollars, '2026-12-01', 0.8],
        [dollars, '2028-01-01', undefined],
        [euros, '2026-12-31', undefined],
    ]) {
        assert.equal(rateOn(book, date)?.amount, amount, date);
    }
});

test('an account’s rates share a currency and no date', () => {
    const next = { from: '2028-01-01', to: '2028-12-31' };
    assert.equal(rateClash(own(next), [own()]), null);
    assert.match(rateClash(own({ ...next, from: '2027-12-31' }), [own()]).from, /already have/);
    assert.match(rateClash(own({ ...next, currency: 'EUR' }), [own()]).currency, /in USD/);
});

test('a rate shows the decimals that it has, and at least two', () => {
    const shown = [own(), own({ amount: 0.725 }), own({ amount: 25, currency: 'SEK', units: 'km' })].map(formatRate);
    assert.deepEqual(shown, ['$0.80/mi', '$0.725/mi', 'SEK 25.00/km']);
});

test('across a change of rate, each trip takes that of its date; only business trips count', () => {
    const { lines, summary } = taxLog(
        [
            trip('2026-06-30', 12.3, { tollsCents: 450 }),
            trip('2026-07-01', 100, { parkingCents: 1210, purpose: null }),
            trip('2026-07-02', 20, { category: 'commute', parkingCents: 900 }),
            trip('2026-07-03', 0),
            trip('2026-07-04', 92.3, { category: null }),
            trip('2026-07-05', 0, { distanceUnknown: true, category: 'personal' }),
        ],
        US,
        'mi',
    );
    // 12.3 × 72.5¢ = $8.9175, and 100 × 76¢ = $76.
    assert.deepEqual(
        lines.map(({ deduction }) => deduction),
        [8.92, 76, null, null, null],
    );
    assert.deepEqual(
        lines.map(({ distance }) => distance),
        [12.3, 100, 20, 92.3, null],
    );
    assert.deepEqual(summary.distances, { business: 112.3, personal: 0, commute: 20, unmarked: 92.3, total: 224.6 });
    assert.deepEqual([summary.deduction, summary.tolls, summary.parking, summary.total], [84.92, 4.5, 12.1, 101.52]);
    assert.deepEqual([summary.unmarkedTrips, summary.tripsWithoutPurpose, summary.tripsWithoutDistance], [1, 1, 1]);
    assert.equal(summary.businessShare.toFixed(6), '0.500000');
});

test('half a cent rounds up, and the deduction is the same in either unit', () => {
    // 1 × 72.5¢, 3 × 65.5¢ = $1.965, and 7 × 58.5¢ = $4.095.
    for (const [day, miles, deduction] of [
        ['2026-01-05', 1, 0.73],
        ['2023-01-05', 3, 1.97],
        ['2022-01-05', 7, 4.1],
    ]) {
        for (const units of ['mi', 'km'])
            assert.equal(taxLog([trip(day, miles)], US, units).summary.deduction, deduction);
    }
});

test('a business trip on a date with no rate leaves the log without a deduction', () => {
    const { summary } = taxLog([trip('2026-12-31', 10), trip('2027-01-02', 10)], US, 'mi');
    assert.deepEqual([summary.deduction, summary.total], [null, null]);
    assert.deepEqual(
        summary.byRate.map(({ deduction }) => deduction),
        [7.6, null],
    );
});

test('however many trips there are, lines add up to their totals, and rounding gains nothing', () => {
    const sum = (values) => values.reduce((total, value) => total + value, 0);
    fc.assert(
        fc.property(fc.array(fc.integer({ min: 1, max: 900000 }), { maxLength: 400, size: 'max' }), (metres) => {
            const trips = metres.map((length) => trip('2026-02-01', 0, { distanceKm: length / 1000 }));
            const { lines, summary } = taxLog(trips, US, 'mi');
            const column = (field) => sum(lines.map((line) => toHundredths(line[field]))) / 100;
            assert.deepEqual([column('distance'), column('deduction')], [summary.distances.total, summary.deduction]);
            assert.ok(Math.abs(summary.deduction - fromKm(sum(metres) / 1000, 'mi') * 0.725) < 0.00501);
            assert.ok(lines.every((line) => Math.abs(line.distance - fromKm(line.trip.distanceKm, 'mi')) < 0.0101));
        }),
    );
});
