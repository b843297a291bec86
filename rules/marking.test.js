import assert from 'node:assert/strict';
import { test } from 'node:test';
import { offset } from './geo.js';
import { inPrecedence, markAfterRuleChange, markByPerson, markUnderRules, ruleFits, unmarkedKmOf } from './marking.js';
import { createRouteFinder } from './markingQueue.js';

const HOME = { lat: 40, lon: -75, radiusM: 200 };
const DEPOT = { ...offset(HOME, 10, 0), radiusM: 200 };
const SHOP = { ...offset(HOME, 5, 90), radiusM: 200 };
// A Monday, 08:00 in New York.
const MONDAY = Date.parse('2026-03-02T13:00Z');
const ZONE = 'America/New_York';
const UNMARKED = { category: null, purpose: null, markedBy: null, markRuleId: null };

const drive = (from, to, more) => ({
    ...{ vehicleId: 'van', startTs: MONDAY, day: '2026-03-02', distanceKm: 10, ...UNMARKED },
    ...{ startLat: from.lat, startLon: from.lon, endLat: to.lat, endLon: to.lon, ...more },
});
const rule = (id, more) => ({ id, createdAt: 0, category: 'business', purpose: id, ...more });

test('a rule fits a trip only when all of its conditions hold', () => {
    const workday = { start: '08:00', end: '17:00', days: [1, 2, 3, 4, 5] };
    for (const [conditions, trip, fits] of [
        [{ from: HOME, to: DEPOT }, drive(HOME, DEPOT), true],
        [{ from: HOME, to: DEPOT }, drive(offset(HOME, 0.19, 90), DEPOT), true],
        [{ from: HOME, to: DEPOT }, drive(offset(HOME, 0.21, 90), DEPOT), false],
        [{ from: HOME, to: DEPOT }, drive(DEPOT, HOME), false],
        [{ from: HOME, to: DEPOT, bothWays: true }, drive(DEPOT, HOME), true],
        [{ from: HOME, to: DEPOT, bothWays: true }, drive(HOME, HOME), false],
        [{ to: DEPOT }, drive(SHOP, DEPOT), true],
        [{ to: DEPOT }, drive(DEPOT, SHOP), false],
        [{ to: DEPOT, bothWays: true }, drive(DEPOT, SHOP), true],
        [{ to: DEPOT, bothWays: true }, drive({ lat: null }, { lat: null }), false],
        [{ hours: workday }, drive(HOME, SHOP), true],
        [{ hours: workday }, drive(HOME, SHOP, { startTs: MONDAY - 1 }), false],
        [{ vehicleIds: ['van'] }, drive(HOME, SHOP), true],
        [{ vehicleIds: ['car'], hours: workday }, drive(HOME, SHOP), false],
        [{ vehicleIds: ['van'], fromDay: '2026-03-03' }, drive(HOME, SHOP), false],
    ]) {
        assert.equal(ruleFits(rule('rule', conditions), trip, ZONE), fits, JSON.stringify([conditions, trip]));
    }
});

test('the narrowest rule goes first, and among equals the newest', () => {
    const rules = [
        rule('vehicle', { vehicleIds: ['van'], createdAt: 9 }),
        rule('old route', { from: HOME, to: DEPOT, createdAt: 1 }),
        rule('hours', { hours: {}, vehicleIds: ['van'] }),
        rule('place', { to: DEPOT }),
        rule('new route', { from: HOME, to: DEPOT, createdAt: 2 }),
    ];
    const order = inPrecedence(rules).map(({ id }) => id);
    assert.deepEqual(order, ['new route', 'old route', 'place', 'hours', 'vehicle']);
});

test('rules leave a person’s mark and a deleted rule’s, and take back their own once it no longer fits', () => {
    const rules = [rule('Depot run', { to: DEPOT })];
    const byRule = { category: 'business', purpose: 'Depot run', markedBy: 'rule', markRuleId: 'Depot run' };
    const cleared = { ...UNMARKED, markedBy: 'person' };
    const byDeletedRule = { ...byRule, category: 'commute', markRuleId: 'gone' };
    for (const [to, before, after] of [
        [DEPOT, UNMARKED, byRule],
        [DEPOT, cleared, cleared],
        [DEPOT, byDeletedRule, byDeletedRule],
        [SHOP, byRule, UNMARKED],
    ]) {
        assert.deepEqual(markUnderRules(drive(HOME, to, before), rules, ZONE), after);
    }
});

test('a narrower rule takes over a marked trip when it is saved, and never by a rebuild', () => {
    const rules = inPrecedence([rule('van', { vehicleIds: ['van'] }), rule('depot', { to: DEPOT })]);
    const trip = drive(HOME, DEPOT, { category: 'business', purpose: 'van', markedBy: 'rule', markRuleId: 'van' });
    assert.equal(markUnderRules(trip, rules, ZONE).purpose, 'van');
    assert.equal(markAfterRuleChange('another', trip, rules, ZONE).purpose, 'van');
    assert.equal(markAfterRuleChange('depot', trip, rules, ZONE).purpose, 'depot');
    assert.equal(markAfterRuleChange('depot', { ...trip, markedBy: 'person' }, rules, ZONE).purpose, 'van');
});

test('a person’s change keeps what it does not name, except the purpose of a rule that it overrules', () => {
    const marked = (markedBy) => ({ category: 'business', purpose: 'Delivery', markedBy });
    for (const [trip, change, category, purpose] of [
        [marked('person'), { category: 'personal' }, 'personal', 'Delivery'],
        [marked('rule'), { category: 'personal' }, 'personal', null],
        [marked('rule'), { category: 'business' }, 'business', 'Delivery'],
        [marked('rule'), { purpose: 'Repair' }, 'business', 'Repair'],
        [marked('person'), { purpose: null }, 'business', null],
    ]) {
        assert.deepEqual(markByPerson(trip, change), { category, purpose, markedBy: 'person', markRuleId: null });
    }
});

test('nothing is unmarked when the categories add up but for their last binary digits', () => {
    assert.equal(unmarkedKmOf({ distanceKm: 0.1 + 0.2 + 0.3, businessKm: 0.3, personalKm: 0.2, commuteKm: 0.1 }), 0);
});

test('trips between the same places form one route, either way, across grid cells and within a wide landmark', () => {
    const yard = { id: 'yard', name: 'Yard', ...DEPOT, radiusM: 900 };
    const landmarkAt = (lat) => (lat > 40.05 ? yard : null);
    const finder = createRouteFinder();
    const nowhere = { lat: null };
    [
        drive(HOME, SHOP),
        drive(offset(HOME, 0.1, 225), DEPOT),
        drive(offset(DEPOT, 0.8, 90), offset(HOME, 0.15, 45)),
        drive(offset(HOME, 0.3, 180), SHOP, { distanceKm: 11 }),
        drive(nowhere, nowhere, { startName: 'Office', endName: 'Airport', distanceKm: 1 }),
    ].forEach((trip) => finder.add(trip, landmarkAt(trip.startLat), landmarkAt(trip.endLat)));
    const routes = finder
        .list()
        .map(({ to, trips, bothWays, distanceKm }) => [to.name, trips.length, bothWays, distanceKm]);
    assert.deepEqual(routes, [
        ['Yard', 2, true, 20],
        [undefined, 1, false, 11],
        [undefined, 1, false, 10],
        ['Airport', 1, false, 1],
    ]);
});
