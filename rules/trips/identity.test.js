import assert from 'node:assert/strict';
import { test } from 'node:test';
import { matchTrips } from './identity.js';

const span = (startTs, lastTs, more) => ({ source: 'tracked', startTs, lastTs, ...more });
const passedOn = (stored, trips, ...fields) =>
    matchTrips(stored, trips).matched.map(({ id, entered }) => [id, ...fields.map((field) => entered[field])]);

test('merged trips keep the longest one’s id, a person’s mark over a rule’s, and all costs', () => {
    const stored = [
        span(0, 10, { id: 'short', category: 'business', markedBy: 'person', tollsCents: 150 }),
        span(20, 90, { id: 'long', category: 'commute', markedBy: 'rule', tollsCents: 200 }),
    ];
    assert.deepEqual(passedOn(stored, [span(0, 90)], 'category', 'tollsCents'), [['long', 'business', 350]]);
});

test('the parts of a trip all keep its mark, and only the longest its id and costs', () => {
    const stored = [span(0, 90, { id: 'whole', category: 'business', markedBy: 'person', tollsCents: 200 })];
    assert.deepEqual(passedOn(stored, [span(0, 10), span(20, 90)], 'category', 'tollsCents'), [
        [null, 'business', null],
        ['whole', 'business', 200],
    ]);
});

test('a drive keeps the id before a longer walk, and a gap within it takes nothing', () => {
    const stored = [span(0, 90, { id: 'whole', choice: 'out' })];
    const trips = [span(0, 60, { source: 'walk' }), span(60, 90), span(70, 75, { source: 'gap' })];
    assert.deepEqual(passedOn(stored, trips, 'choice'), [
        [null, 'out'],
        ['whole', 'out'],
        [null, null],
    ]);
});

test('a neighbour that a trip barely overlaps takes nothing, and a trip with no heir is an orphan', () => {
    const stored = [span(0, 52, { id: 'first', purpose: 'Depot', markedBy: 'person' }), span(200, 210, { id: 'gone' })];
    const trips = [span(0, 45), span(50, 90)];
    assert.deepEqual(passedOn(stored, trips, 'purpose'), [
        ['first', 'Depot'],
        [null, null],
    ]);
    assert.deepEqual(matchTrips(stored, trips).orphans, [stored[1]]);
});
