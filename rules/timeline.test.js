import assert from 'node:assert/strict';
import { test } from 'node:test';
import { partsOf, placeOn, shareDistance, summaryOf } from './timeline.js';

const NOW = 90000;
const trip = (startTs, endTs, more) => ({
    kind: 'trip',
    source: 'tracked',
    startTs,
    endTs,
    distanceKm: 5,
    idleSeconds: 10,
    ...more,
});
const stop = (startTs, endTs) => ({ kind: 'stop', startTs, endTs });
const lineOf = (entries) =>
    partsOf(entries, NOW)
        .map(({ kind, startTs, endTs, isOpen }) => `${kind} ${startTs}-${endTs}${isOpen ? '…' : ''}`)
        .join(', ');

for (const [name, entries, line] of [
    ['a stop with the engine on cuts its trip', [trip(1, 9), stop(3, 5)], 'drive 1-3, stop 3-5, drive 5-9'],
    ['warming up belongs to the stop', [stop(0, 3), trip(1, 9)], 'stop 0-3, drive 3-9'],
    ['a trip of 0 km is idling', [stop(0, 9), trip(2, 4, { distanceKm: 0 })], 'stop 0-9, idling 2-4'],
    ['a drive of unknown distance is one', [trip(2, 4, { distanceKm: 0, distanceUnknown: true })], 'drive 2-4'],
    ['a trip entered by hand stays whole', [stop(0, 9), trip(2, 4, { source: 'manual' })], 'stop 0-9, drive 2-4'],
    ['only the last leg is under way', [trip(1, null), stop(3, 5)], 'drive 1-3, stop 3-5, drive 5-90000…'],
    ['a trip can be waiting in a stop', [trip(1, null), stop(3, null)], 'drive 1-3, stop 3-90000…'],
])
    test(name, () => assert.equal(lineOf(entries), line));

test('a day sums what started in it, and a cut trip once', () => {
    const entries = [trip(5000, 12000), stop(12000, 20000), trip(20000, 50000), stop(30000, 40000)];
    const day = { from: 10000, to: 80000 };
    assert.deepEqual(summaryOf(partsOf(entries, NOW), day), {
        firstStartTs: 20000,
        lastStopTs: 50000,
        distanceKm: 5,
        drivingSeconds: 20,
        idleSeconds: 10,
    });
    assert.equal(summaryOf(partsOf([trip(20000, null)], NOW), day).lastStopTs, null);
});

test('legs share their trip’s distance', () => {
    const north = (...lats) => lats.map((lat) => ({ lat, lon: 0 }));
    assert.deepEqual(shareDistance(8, [north(0, 1), north(1, 4)]).map(Math.round), [2, 6]);
    assert.deepEqual(shareDistance(8, [[], []]), [4, 4]);
});

test('a place between two fixes lies on their line, across the antimeridian too', () => {
    const route = [
        { ts: 0, lat: 0, lon: 179, speedKph: 50, gap: false },
        { ts: 100, lat: 0, lon: -179, speedKph: 60, gap: false },
    ];
    assert.deepEqual(placeOn(route, 25), { lat: 0, lon: 179.5, heading: 90, speedKph: 50, gap: false });
    assert.deepEqual([placeOn(route, -5).lon, placeOn(route, 500).lon], [179, -179]);
});
