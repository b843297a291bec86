import assert from 'node:assert/strict';
import { test } from 'node:test';
import { ALREADY_IMPORTED, OVERLAPPING, reasonToSkip } from './importedTrips.js';

const day = '2026-03-02';
const at = (clock) => Date.parse(`${day}T${clock}Z`);
const trip = (from, to, distanceKm, more) => ({
    day,
    startTs: at(from),
    endTs: at(to),
    distanceKm,
    isTimed: true,
    ...more,
});
const untimed = (distanceKm, twinsBefore) => trip('12:00', '12:00', distanceKm, { isTimed: false, twinsBefore });
const tracked = trip('08:00:40', '08:30:50', 20, { source: 'tracked' });
const imported = trip('17:00', '17:30', 20, { source: 'import' });

for (const [name, listed, recorded, expected] of [
    ['the same drive, rounded to the minute', trip('08:00', '08:30', 20.4), tracked, OVERLAPPING],
    ['one around it', trip('07:00', '09:00', 90), tracked, OVERLAPPING],
    ['one that starts during it and has no end', trip('08:10', '08:10', 5), tracked, OVERLAPPING],
    ['one that starts in its last minute', trip('08:30', '08:45', 5), tracked, null],
    ['one that ends as it starts', trip('07:40', '08:01', 5), tracked, null],
    ['the same row again', trip('17:00', '17:30', 20), imported, ALREADY_IMPORTED],
    ['the same drive from another app', trip('17:02', '17:29', 19), imported, OVERLAPPING],
    ['no time, on a tracked day', untimed(7, 0), tracked, OVERLAPPING],
    ['no time, imported before', untimed(20, 0), imported, ALREADY_IMPORTED],
    ['no time, the way back', untimed(20, 1), imported, null],
    ['no time, another distance', untimed(7, 0), imported, null],
]) {
    test(`${name}: ${expected ?? 'added'}`, () => assert.equal(reasonToSkip(listed, [recorded]), expected));
}
